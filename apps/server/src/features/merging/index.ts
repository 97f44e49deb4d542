export { forgetNames, loadCurrentIds, loadNames, rememberNames } from './names';
export { mergingFeature } from './routes';
