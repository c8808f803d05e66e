import type { AlarmKit } from './contracts';

export const alarmKit: AlarmKit | null = null;
