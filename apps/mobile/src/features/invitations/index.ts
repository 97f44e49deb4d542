export { InvitationCard, MyInvitations } from './invitation-card';
