export { removePicture, savePicture } from './pictures';
export { picturesFeature } from './routes';
