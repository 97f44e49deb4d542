export { deleteClub, revokeLinks } from './closing';
export { createClub } from './clubs';
export { deliverInvitations, inviteByEmail } from './email-invitations';
export { addGuests } from './players';
export { clubsFeature } from './routes';
