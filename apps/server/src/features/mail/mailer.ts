import { Socket } from 'node:net';
import { inLocale, type Locale, t, type Words } from '@poker/words';
import nodemailer from 'nodemailer';
import { throttle } from '../../auth/throttle';
import { StartupError } from '../../config';
import { conflict } from '../../refused';
import type { Services } from '../../services';

const PER_ADDRESS = {
  most: 5,
  minutes: 60,
  message: () => t('That address has had several emails. Try again in an hour.'),
};

export interface Letter {
  subject: Words;
  text: Words;
  /** An address in the app, which ends the letter. */
  path: string;
}

export interface Mailer {
  isOn: boolean;
  /** Throws unless this address may be written to now. Counted by purpose, or invitations could use up its resets. */
  allow(to: string, purpose: 'reset' | 'verify' | 'invite'): Promise<void>;
  /** Returns at once, since a mail server may be slow. A failure is logged. */
  send(to: { email: string; locale: Locale }, letter: Letter): void;
}

export function createMailer({ config: { env, publicUrl }, db, outside }: Services): Mailer {
  // A link is never built from a request's Host header, which its sender chooses.
  if (env.SMTP_URL && !publicUrl) throw new StartupError('SMTP_URL needs PUBLIC_URL, for the links in email.');
  // Nodemailer's own complaint quotes the address, password and all.
  if (env.SMTP_URL && !(/^smtps?:/i.test(env.SMTP_URL) && URL.canParse(env.SMTP_URL)))
    throw new StartupError(
      'SMTP_URL must be like smtps://user:password@mail.example.com, with any # / or ? in the password percent-encoded.',
    );
  return {
    isOn: Boolean(env.SMTP_URL),
    async allow(to, purpose) {
      if (!env.SMTP_URL)
        throw conflict('no-mail', () => t('This server sends no email. Ask whoever runs it for a link.'));
      await throttle(db, `mail ${purpose} ${to}`, PER_ADDRESS);
    },
    send({ email: to, locale }, letter) {
      const [subject, text] = inLocale(locale, () => [letter.subject(), letter.text()]);
      // not-words: the product's name
      const from = env.MAIL_FROM || `Poker Companion <no-reply@${new URL(publicUrl ?? '').hostname}>`;
      // A socket of our own, since Nodemailer has no other way to be cut off.
      const sending = outside.call((signal) =>
        nodemailer
          .createTransport({ url: env.SMTP_URL, socket: new Socket({ signal }) })
          .sendMail({ from, to, subject, text: `${text}\n\n${publicUrl}${letter.path}\n` }),
      );
      outside.inBackground(sending, 'Could not send an email');
    },
  };
}
