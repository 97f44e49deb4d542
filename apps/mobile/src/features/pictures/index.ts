export { PictureItems } from './picture-items';
