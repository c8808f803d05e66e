/** An error whose message is written for the driver. */
export class Refusal extends Error {
  canRetry = false;
}

export class WriteFailed extends Refusal {
  canRetry = true;

  constructor() {
    super('Not saved: the device could not write to its storage.');
  }
}

export class StorageFull extends Refusal {
  constructor() {
    super('Storage is full, so this was not saved. Clear old history to make room.');
  }
}

export class NoRoomForPhoto extends Refusal {
  constructor() {
    super(
      'Storage is full, so the photo was not saved. Free some space on this device, or clear old history.',
    );
  }
}

/** Whether an error from the system says that storage is full. */
export const meansNoRoom = (error: unknown): boolean =>
  /quota|is full|SQLITE_FULL|no space|enough space|out of space/i.test(String(error));

export function explain(error: unknown): string {
  return error instanceof Refusal ? error.message : 'That did not work.';
}

/** A rule's answer, or the reason it refuses, for forms that show either as the driver types. */
export function tryRule<T>(rule: () => T): { value: T; refusal: null } | { value: null; refusal: string } {
  try {
    return { value: rule(), refusal: null };
  } catch (error) {
    return { value: null, refusal: explain(error) };
  }
}
