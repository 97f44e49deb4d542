import type { RefusalBody } from '@poker/contract';
import { inLocale, type Locale, t, type Words } from '@poker/words';

/** Thrown to turn a request down, which also rolls its transaction back. Its words are shown to a player. */
export class Refused extends Error {
  constructor(
    readonly status: number,
    readonly code: string,
    readonly words: Words,
    readonly field?: string,
  ) {
    super(inLocale('en', words));
  }

  bodyIn(locale: Locale): RefusalBody {
    return { code: this.code, message: inLocale(locale, this.words), field: this.field };
  }
}

const MISSING = {
  address: () => t('We can’t find that address.'),
  calendar: () => t('We can’t find that calendar.'),
  'cash-up': () => t('We can’t find that cash-up.'),
  club: () => t('We can’t find that club.'),
  connection: () => t('We can’t find that connection.'),
  event: () => t('We can’t find that event.'),
  group: () => t('We can’t find that group.'),
  guest: () => t('We can’t find that guest.'),
  invitation: () => t('We can’t find that invitation.'),
  league: () => t('We can’t find that league.'),
  member: () => t('We can’t find that member.'),
  message: () => t('We can’t find that message.'),
  method: () => t('We can’t find that method.'),
  'other player': () => t('We can’t find that other player.'),
  'past result': () => t('We can’t find that past result.'),
  picture: () => t('We can’t find that picture.'),
  player: () => t('We can’t find that player.'),
  'player in this club': () => t('We can’t find that player in this club.'),
  post: () => t('We can’t find that post.'),
  round: () => t('We can’t find that round.'),
  'sign-in provider': () => t('We can’t find that sign-in provider.'),
  tournament: () => t('We can’t find that tournament.'),
} satisfies Record<string, Words>;

export const invalid = (words: Words, field?: string): Refused => new Refused(400, 'invalid', words, field);
export const signedOut = (): Refused =>
  new Refused(401, 'signed-out', () => t('Your session has ended. Sign in again.'));
export const forbidden = (words: Words): Refused => new Refused(403, 'forbidden', words);
export const notFound = (thing: keyof typeof MISSING): Refused => new Refused(404, 'not-found', MISSING[thing]);
export const conflict = (code: string, words: Words, field?: string): Refused => new Refused(409, code, words, field);
export const tooLarge = (words: Words): Refused => new Refused(413, 'too-large', words);
export const idInUse = (): Refused => conflict('id-in-use', () => t('That id is already in use.'), 'id');
