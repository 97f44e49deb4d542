export { PublicDisplayScreen as default } from '../../features/display';
