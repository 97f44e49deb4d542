import { t, tParts } from '@poker/words';
import type { Config } from '../../config';
import type { Page } from './html';

const onlyIf = (setting: string | undefined, point: string): string[] => (setting ? [point] : []);

const withLink = (address: string, sentence: (link: (words: string[]) => string) => string[]): string =>
  sentence((words) => `<a href="${address}">${words.join('')}</a>`).join('');

/** It must stay true: a change to what is stored or passed on changes this page. */
export const privacyPage = ({ env }: Config): Page => ({
  title: t('Privacy'),
  introduction: t(
    'Poker Companion is software that a club, or someone on its behalf, runs on a server of their own. This page says what this server keeps. There is no advertising, tracking or analytics in the app.',
  ),
  sections: {
    [t('What is stored')]: [
      t(
        'Your display name and player pass, your language, your email address, and a hash of your password, never the password itself.',
      ),
      t('Other names that you have played under in a club, so that its staff can match its old results to you.'),
      ...onlyIf(
        env.GOOGLE_CLIENT_ID || env.MICROSOFT_CLIENT_ID || env.APPLE_BUNDLE_ID,
        t(
          'If you sign in through Google, Microsoft or Apple, the identifier that they give you, and from Apple a token to end that sign-in with. Your email address there is not kept.',
        ),
      ),
      t(
        'Your clubs and roles, registrations, seats, buy-ins, results and league points, and whatever you record or post as staff.',
      ),
      t(
        'A small picture of you, if you choose one for a club. Only its members see it, and you or its staff can remove it.',
      ),
      t('Your messages, votes, reports and blocks, and your notifications.'),
      t('When each of your devices signed in and, if you allow notifications or follow a clock, its push address.'),
      t('On your own device, which accounts have been signed in there, so that a stranger cannot lock you out.'),
      t(
        'Also on your device, a copy of what you have opened and what you have not yet sent. A game that you run without an account stays there until you move it to a club.',
      ),
      t('The names and results of guests, as a club’s staff enter them.'),
      ...onlyIf(
        env.SMTP_URL,
        t('An email address that a club’s staff invite, which they see until the invitation is answered or revoked.'),
      ),
      t(
        'Your network address is held in memory to limit floods of requests, and is not written down by this software. The camera is used only to scan passes, and nothing that it sees leaves your device.',
      ),
    ],
    [t('Who sees it')]: [
      t('Members of a club see its players’ names, entries, results and chat. They never see your email address.'),
      t('If staff share a link to a display or to standings, anyone who has it sees the names there.'),
      t('Whoever runs this server can read everything on it.'),
      t(
        'Notifications, and the clock and seat on your lock screen, pass through Expo and Apple or Google on their way to a phone, or, encrypted, through your browser’s push service.',
      ),
      ...onlyIf(env.SMTP_URL, t('Email to you passes through this server’s mail provider.')),
    ],
    [t('Getting it, and deleting it')]: [
      withLink('/settings', (link) =>
        tParts('<link>Settings</link> has “Download my data” and “Delete account”, in the app and on the web.', {
          link,
        }),
      ),
      t(
        'Deleting your account removes your name, email address, sign-ins, pass, devices and messages at once. Your results and club news stay with the club, under “Deleted player”.',
      ),
      t(
        'A club that has had no member but you is erased with your account. An owner can delete a club, with all its results.',
      ),
      t('Backups hold earlier copies until they are replaced or whoever runs this server deletes them.'),
      withLink('/contact', (link) =>
        tParts('A guest can ask the club’s staff to change their name. For anything else, <link>get in touch</link>.', {
          link,
        }),
      ),
    ],
  },
});

export const termsPage = (): Page => ({
  title: t('Terms'),
  introduction: t(
    'Poker Companion keeps the clock, seats and results for poker that is played in person. It is free, takes no bets or payments, and comes with no warranty.',
  ),
  sections: {
    [t('By using it, you agree')]: [
      t('To play only where, and at an age at which, the law allows it. Money is a matter between you and your club.'),
      t(
        'To post nothing abusive, hateful, sexually explicit or unlawful, and to harass nobody. None of that is tolerated.',
      ),
      t('To enter other people’s names and results only if they are content for you to.'),
    ],
    [t('If someone does not')]: [
      t('You can report any message to the club’s staff, and block its writer.'),
      t('Staff can delete messages, and mute or remove members.'),
      t('Staff can read a reported message until they dismiss the report, even once it is deleted.'),
      withLink('/contact', (link) =>
        tParts(
          'Whoever runs this server can disable or delete an account or a club. <link>Tell them</link> if staff do not act.',
          { link },
        ),
      ),
    ],
  },
});

export const contactPage = (email: string | undefined): Page => ({
  title: t('Contact'),
  introduction: email
    ? withLink(`mailto:${email}`, (link) =>
        tParts('To reach whoever runs this server, write to <link>{email}</link>.', { email, link }),
      )
    : t('Whoever runs this server has not published an address. Your club’s staff will know who it is.'),
  sections: {
    [t('Quicker for most things')]: [
      t('For a result, a seat or your membership, ask your club’s staff.'),
      t('For an offensive message, open it in the chat and choose Report.'),
    ],
  },
});
