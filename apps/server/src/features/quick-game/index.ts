export { unnameHomeClub } from './home-club';
export { quickGameFeature } from './routes';
