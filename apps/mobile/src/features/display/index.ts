export { DisplayScreen } from './display-screen';
export { PublicDisplayScreen } from './public-display-screen';
