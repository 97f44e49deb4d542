export { LogoItems } from './logo-items';
export { PictureItems } from './picture-items';
