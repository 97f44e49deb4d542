import type { Config } from '../../config';
import type { Page } from './html';

const onlyIf = (setting: string | undefined, point: string): string[] => (setting ? [point] : []);

/** It must stay true: a change to what is stored or passed on changes this page. */
export const privacyPage = ({ env }: Config): Page => ({
  title: 'Privacy',
  introduction:
    'Poker Companion is software that a club, or someone on its behalf, runs on a server of their own. This page says what this server keeps. There is no advertising, tracking or analytics in the app.',
  sections: {
    'What is stored': [
      'Your display name and player pass, your email address, and a hash of your password, never the password itself.',
      'Other names that you have played under in a club, so that its staff can match its old results to you.',
      ...onlyIf(
        env.GOOGLE_CLIENT_ID || env.MICROSOFT_CLIENT_ID || env.APPLE_BUNDLE_ID,
        'If you sign in through Google, Microsoft or Apple, the identifier that they give you, and from Apple a token to end that sign-in with. Your email address there is not kept.',
      ),
      'Your clubs and roles, registrations, seats, buy-ins, results and league points, and whatever you record or post as staff.',
      'Your messages, votes, reports and blocks, and your notifications.',
      'When each of your devices signed in and, if you allow notifications or follow a clock, its push address.',
      'On your own device, which accounts have been signed in there, so that a stranger cannot lock you out.',
      'The names and results of guests, as a club’s staff enter them.',
      'Your network address is held in memory to limit floods of requests, and is not written down by this software. The camera is used only to scan passes, and no picture leaves your device.',
    ],
    'Who sees it': [
      'Members of a club see its players’ names, entries, results and chat. They never see your email address.',
      'If staff share a link to a display or to standings, anyone who has it sees the names there.',
      'Whoever runs this server can read everything on it.',
      'Notifications, and the clock and seat on your lock screen, pass through Expo and Apple or Google on their way to a phone, or, encrypted, through your browser’s push service.',
      ...onlyIf(env.SMTP_URL, 'Email to you passes through this server’s mail provider.'),
    ],
    'Getting it, and deleting it': [
      '<a href="/settings">Settings</a> has “Download my data” and “Delete account”, in the app and on the web.',
      'Deleting your account removes your name, email address, sign-ins, pass, devices and messages at once. Your results and club news stay with the club, under “Deleted player”.',
      'Backups hold earlier copies until they are replaced or whoever runs this server deletes them.',
      'A guest can ask the club’s staff to change their name. For anything else, <a href="/contact">get in touch</a>.',
    ],
  },
});

export const termsPage: Page = {
  title: 'Terms',
  introduction:
    'Poker Companion keeps the clock, seats and results for poker that is played in person. It is free, takes no bets or payments, and comes with no warranty.',
  sections: {
    'By using it, you agree': [
      'To play only where, and at an age at which, the law allows it. Money is a matter between you and your club.',
      'To post nothing abusive, hateful, sexually explicit or unlawful, and to harass nobody. None of that is tolerated.',
      'To enter other people’s names and results only if they are content for you to.',
    ],
    'If someone does not': [
      'You can report any message to the club’s staff, and block its writer.',
      'Staff can delete messages, and mute or remove members.',
      'Whoever runs this server can disable or delete an account or a club. <a href="/contact">Tell them</a> if staff do not act.',
    ],
  },
};

export const contactPage = (email: string | undefined): Page => ({
  title: 'Contact',
  introduction: email
    ? `To reach whoever runs this server, write to <a href="mailto:${email}">${email}</a>.`
    : 'Whoever runs this server has not published an address. Your club’s staff will know who it is.',
  sections: {
    'Quicker for most things': [
      'For a result, a seat or your membership, ask your club’s staff.',
      'For an offensive message, open it in the chat and choose Report.',
    ],
  },
});
