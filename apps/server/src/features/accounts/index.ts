export { deleteAccount } from './deletion';
export { issueOperatorReset } from './reset';
export { accountsFeature } from './routes';
export { endSessions } from './sign-out';
export { requireWelcome } from './sign-up';
export { listClubsAtStake } from './succession';
