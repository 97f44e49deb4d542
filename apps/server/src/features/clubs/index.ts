export { deleteClub, revokeLinks } from './closing';
export { createClub } from './clubs';
export { deliverInvitations, inviteByEmail } from './email-invitations';
export { addGuests } from './players';
export { type InPublic, loadPublicNames } from './public-names';
export { clubsFeature } from './routes';
