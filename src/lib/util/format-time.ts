let readUses24Hours = (): boolean => true;

/** Like the time zone, the phone's 24-hour switch holds for every time shown and can change at any moment. */
export function followClockSwitch(read: () => boolean): void {
  readUses24Hours = read;
}

export const uses24Hours = (): boolean => readUses24Hours();

export const twoDigits = (value: number): string => String(value).padStart(2, '0');

// Not Intl, which follows the language and ignores the switch.
export function formatTime(ms: number): string {
  const date = new Date(ms);
  const [hour, minute] = [date.getHours(), twoDigits(date.getMinutes())];
  return readUses24Hours()
    ? `${twoDigits(hour)}:${minute}`
    : `${hour % 12 || 12}:${minute}\u00a0${hour < 12 ? 'AM' : 'PM'}`;
}

// No cached Intl formatter: it would keep the time zone it was made in.
const formatDay = (ms: number, year?: 'numeric'): string =>
  new Date(ms).toLocaleDateString(undefined, { day: 'numeric', month: 'short', year });

export const formatDate = (ms: number): string => formatDay(ms, 'numeric');

/** The time, with its date unless it is read on that day. Never "tomorrow", which goes wrong at midnight. */
export function formatDateTime(ms: number, readAt: number): string {
  const [date, read] = [new Date(ms), new Date(readAt)];
  if (date.toDateString() === read.toDateString()) return formatTime(ms);
  return `${formatTime(ms)} on ${date.getFullYear() === read.getFullYear() ? formatDay(ms) : formatDate(ms)}`;
}
