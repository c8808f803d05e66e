import type { AlarmAccess } from './contracts';

// The browser's alarm needs no permission, so nothing can block it.
export const alarmAccess: AlarmAccess = {
  caveat: 'In a browser the alarm rings only while this tab is open.',
  hasNotifications: async () => true,
  requestNotifications: async () => true,
  requestAccess: () => Promise.resolve(),
  readProblems: async () => [],
  openRemedy: () => Promise.resolve(),
};
