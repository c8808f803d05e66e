export { AlarmCard } from './components/alarm-card';
export { AlarmCheck, AlarmProblems, BrowserCaveat } from './components/alarm-check';
export { TimerCard } from './components/timer-card';
export { TimerPills } from './components/timer-pills';
export { TimerSheet } from './components/timer-sheet';
export { TimerStatus } from './components/timer-status';
export { countdown, timeLeftText } from './lib/countdown';
