export { deleteClub, revokeLinks } from './closing';
export { createClub } from './clubs';
export { addGuests, admit } from './players';
export { clubsFeature } from './routes';
