export { ClaimOffer, MyClaims } from './claims';
export { InviteSheet } from './invite-sheet';
export { MembersTab } from './members-tab';
export { PlayerPicker } from './player-picker';
export { roleName } from './roles';
export { WaitingClaims } from './waiting-claims';
