export { describeAccounts, eraseAccount, findAccount, setAccountDisabled } from './accounts';
export { describeClubs, eraseClub, setClubDisabled } from './clubs';
