/** The kinds of thing that can change. Tables say which they feed, in `sources.ts`, and reads which they show. */
export type Topic =
  // Told to one person.
  | 'account'
  | 'signIns'
  | 'preferences'
  | 'inbox'
  | 'blocks'
  | 'lobby'
  | 'myResults'
  | 'calendarFeed'
  /** Their own role or status in a club. */
  | 'membership'
  // Told to a club, or to its staff.
  | 'club'
  | 'memberCount'
  | 'roster'
  /** A player who is already there has another name, or no longer has an account. */
  | 'names'
  | 'formerNames'
  | 'claims'
  | 'schedule'
  | 'tournamentStatus'
  | 'chat'
  | 'results'
  | 'imports'
  | 'leagues'
  | 'points'
  /** Who has accepted a seat at a final, and their stacks. */
  | 'invitees'
  | 'events'
  | 'news'
  | 'houseRules'
  | 'pictures'
  | 'templates'
  | 'screens'
  | 'venues'
  | 'publicPage'
  /** Free seats and the like, which members are sent as data. */
  | 'publicSchedule'
  | 'seatRequests'
  /** How displays look, and what the host has pinned to them. */
  | 'room'
  | 'helpers'
  | 'links'
  | 'invitations'
  // Told to those who follow one tournament, or hold one public link.
  /** A change to it that raises no version, and so sends no update. */
  | 'tournament'
  | 'language'
  | 'linkRevoked';

/** After these, those who are told may hear more or less than before. */
export const ACCESS_TOPICS: Topic[] = ['membership', 'linkRevoked'];
