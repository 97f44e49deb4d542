export { lockClub } from './merge';
export { forgetNames, loadMergedIds, loadNames, rememberNames } from './names';
export { mergingFeature } from './routes';
