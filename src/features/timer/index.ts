export { AddTimePills } from './components/add-time-pills';
export { AlarmCard } from './components/alarm-card';
export { AlarmCheck, AlarmProblems } from './components/alarm-check';
export { TimerClock } from './components/timer-clock';
export { TimerCard } from './components/timer-card';
export { TimerPresets } from './components/timer-presets';
export { TimerSheet } from './components/timer-sheet';
