/** An error whose message is written for the driver. */
export class UserFacingError extends Error {
  canRetry = false;
}

export class WriteFailed extends UserFacingError {
  canRetry = true;

  constructor() {
    super('Not saved: the device could not write to its storage.');
  }
}

export class StorageFull extends UserFacingError {
  constructor() {
    super('Storage is full, so this was not saved. Clear old history to make room.');
  }
}

export class NoRoomForPhoto extends UserFacingError {
  constructor() {
    super(
      'Storage is full, so the photo was not saved. Free some space on this device, or clear old history.',
    );
  }
}

/** Whether an error from the system says that storage is full. */
export const meansNoRoom = (error: unknown): boolean =>
  /quota|is full|SQLITE_FULL|no space|enough space|out of space/i.test(String(error));

export function errorMessageOf(error: unknown): string {
  return error instanceof UserFacingError ? error.message : 'That did not work.';
}

/** A rule's answer, or the reason it refuses, for forms that show either as the driver types. */
export function tryRule<T>(
  rule: () => T,
): { value: T; errorMessage: null } | { value: null; errorMessage: string } {
  try {
    return { value: rule(), errorMessage: null };
  } catch (error) {
    if (!(error instanceof UserFacingError)) throw error;
    return { value: null, errorMessage: error.message };
  }
}
