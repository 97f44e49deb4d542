export { HistoryLinks } from './history-links';
export { ImportScreen } from './import-screen';
export { NameMatches } from './name-matches';
export { PastResultScreen } from './past-result-screen';
