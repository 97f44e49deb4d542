export { ChipLeaders } from './chip-leaders';
export { alternateNoOf, myEntry, seatOf, winnersLine } from './figures';
export { LiveClockScreen } from './live-clock-screen';
export { LiveBanner, LiveNow } from './live-now';
export { MySeat } from './my-seat';
export { Payouts } from './payouts';
export { useClock, useIsClosed, useNow } from './use-clock';
export { useLevel } from './use-level';
export { useMyNight } from './use-my-night';
