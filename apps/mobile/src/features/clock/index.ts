export { ChipLeaders } from './chip-leaders';
export { Countdown, LevelProgress, TimeToBreak } from './countdown';
export { averageStack, myEntry, seatOf, winnersLine } from './figures';
export { LiveClockScreen, MySeat } from './live-clock-screen';
export { LiveBanner, LiveNow } from './live-now';
export { Payouts } from './payouts';
export { useClock, useNow } from './use-clock';
export { useLevel } from './use-level';
