export { type Figure, finishPoster, tablePoster } from './posters';
export { ShareSheet } from './share-sheet';
