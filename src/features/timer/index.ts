export { AlarmCard } from './components/alarm-card';
export { AlarmCheck, AlarmProblems, BrowserCaveat } from './components/alarm-check';
export { OtherTimers } from './components/other-timers';
export { TimerCard } from './components/timer-card';
export { TimerPills } from './components/timer-pills';
export { TimerSheet } from './components/timer-sheet';
export { TimerStatus } from './components/timer-status';
export { WalkSwitch } from './components/walk-switch';
export { countdown } from './lib/countdown';
