// A stack frame as Hermes and V8 write it. Other lines hold the message.
const FRAME = /^\s+at .*:\d+:\d+\)?$/;
const CODE = /^[\w-]{1,60}$/;

function describe(error: unknown): string {
  if (!(error instanceof Error)) return typeof error;
  const { name, message, stack = '', code } = error as Error & { code?: unknown };
  const frames = stack
    .replace(message, '')
    .split('\n')
    .filter((line) => FRAME.test(line));
  return [typeof code === 'string' && CODE.test(code) ? `${name} ${code}` : name, ...frames].join('\n');
}

/**
 * Writes a failure to the device's log: the task, the error's type and code, and its stack.
 * Never its message, which can quote a place, a note or a name.
 */
export function reportError(task: string, error: unknown): void {
  // A release build on iOS drops every level below this one.
  // eslint-disable-next-line no-console
  console.error(`[parked-car] Could not ${task}: ${describe(error)}`);
}

/** A `catch` handler that reports the failure and carries on, with `fallback` as the result. */
export function reportAs<T = undefined>(task: string, fallback?: T): (error: unknown) => T {
  return (error) => {
    reportError(task, error);
    return fallback as T;
  };
}
