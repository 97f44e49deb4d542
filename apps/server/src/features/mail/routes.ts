import type { Feature } from '../../feature';
import { mailInvitation } from './invitations';
import { createMailer } from './mailer';

export const mailFeature: Feature = (services) => {
  const { db } = services;
  const mailer = createMailer(services);
  return {
    handlers: {
      'POST /clubs/:clubId/invitations': ({ member, session, body }) =>
        mailInvitation(db, mailer, member, session.userId, body.email),
    },
  };
};
