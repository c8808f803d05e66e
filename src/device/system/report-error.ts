import { UserFacingError } from '@/lib/util/errors';

// A stack frame as Hermes and V8 write it. Other lines hold the message.
const FRAME = /^\s+at .*:\d+:\d+\)?$/;
const CODE = /^[\w-]{1,60}$/;

function log(task: string, error: unknown, canQuoteData: boolean): void {
  const {
    name = typeof error,
    message = String(error),
    stack = '',
    code,
  } = Object(error) as Partial<Error> & { code?: unknown };
  const frames = stack
    .replace(message, '')
    .split('\n')
    .filter((line) => FRAME.test(line));
  const summary = [
    name,
    typeof code === 'string' && CODE.test(code) && code,
    (__DEV__ || !canQuoteData) && message,
  ];
  // A release build on iOS drops every level below this one.
  // eslint-disable-next-line no-console
  console.error(
    [`[parked-car] Could not ${task}: ${summary.filter(Boolean).join(' ')}`, ...frames].join('\n'),
  );
}

/** Writes a failure to the device's log. A release leaves out a parser's message, and ours, which can name a car. */
export const reportError = (task: string, error: unknown): void =>
  log(task, error, error instanceof SyntaxError || error instanceof UserFacingError);

/** For a call that was handed a place, a note or a name, which its message could repeat. */
export const reportPrivateError = (task: string, error: unknown): void => log(task, error, true);

/** A `catch` handler that reports the failure and carries on, with `fallback` as the result. */
export function reportAs<T = undefined>(task: string, fallback?: T): (error: unknown) => T {
  return (error) => {
    reportError(task, error);
    return fallback as T;
  };
}
