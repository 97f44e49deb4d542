export { loadProgramme } from './candidates';
export { loadSetting } from './load-room';
export { displayFeature } from './routes';
