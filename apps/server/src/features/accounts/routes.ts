import type { Feature } from '../../feature';
import { createMailer } from '../mail';
import { refuseCommonPassword } from './common-passwords';
import { deleteAccount } from './deletion';
import { changeEmail, mailVerification, tryVerification, verifyEmail } from './email';
import { gatherData } from './my-data';
import { changePassword, signIn } from './passwords';
import { editProfile, loadMe } from './profile';
import { checkResetLink, mailResetLink, resetPassword } from './reset';
import { endSession, listOtherSessions, signOutElsewhere } from './sign-out';
import { signUp } from './sign-up';
import { listClubsAtStake } from './succession';

export const accountsFeature: Feature = (services) => {
  const { config, db, sessions } = services;
  const mailer = createMailer(services);
  return {
    handlers: {
      async 'POST /auth/sign-up'({ body, locale }) {
        await refuseCommonPassword(config, body.password);
        const userId = await signUp(db, config, body, locale);
        return { ...(await sessions.begin(db, userId)), isVerificationSent: await tryVerification(db, mailer, userId) };
      },
      'POST /auth/sign-in': ({ body }) => signIn(db, sessions, body),
      'POST /auth/sign-out': ({ session }) => endSession(db, session.id),
      'POST /auth/end-session': ({ body }) => endSession(db, body.sessionId),
      'GET /me/other-sessions': ({ session }) => listOtherSessions(db, session),
      'DELETE /me/other-sessions': ({ session }) => signOutElsewhere(db, session),

      'POST /auth/forgot-password': ({ body }) => mailResetLink(db, mailer, body.email),
      'POST /auth/reset-password/check': ({ body }) => checkResetLink(db, body.code),
      async 'POST /auth/reset-password'({ body }) {
        await refuseCommonPassword(config, body.password);
        return sessions.begin(db, await resetPassword(db, body));
      },
      async 'PUT /me/password'({ session, body }) {
        await refuseCommonPassword(config, body.password);
        await changePassword(db, session, body);
      },

      'PUT /me/email': ({ session, body }) => changeEmail(db, mailer, session, body),
      'POST /me/verification': ({ session }) => mailVerification(db, mailer, session.userId),
      'POST /me/verified-email': ({ session, body }) => verifyEmail(db, session.userId, body.code),

      'GET /me': ({ session }) => loadMe(db, session.userId),
      'PATCH /me': ({ session, body }) => editProfile(db, session.userId, body),
      'GET /me/data': ({ session }) => gatherData(db, session.userId),
      'GET /me/clubs-at-stake': async ({ session }) => ({ items: await listClubsAtStake(db, session.userId) }),
      'DELETE /me': ({ session }) => deleteAccount(db, session.userId),
    },
  };
};
