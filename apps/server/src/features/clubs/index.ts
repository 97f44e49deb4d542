export { deleteClub, revokeLinks } from './closing';
export { createClub } from './clubs';
export { deliverInvitations, inviteByEmail } from './email-invitations';
export { addGuests, admit } from './players';
export { clubsFeature } from './routes';
