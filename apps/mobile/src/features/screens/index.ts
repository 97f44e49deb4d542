export { PairScreen } from './pair-screen';
export { ScreensScreen } from './screens-screen';
export { ShowOnTv } from './show-on-tv';
