export interface DeviceCamera {
  /** How the driver lifts a refusal here. */
  settings: { hint: string; label: string; open(): Promise<void> };
  /** Call it after the camera's ready event. It resolves once there is a picture to capture. */
  whenShowing(): Promise<void>;
}

export interface PhotoFiles {
  keep(temporaryUri: string, path: string): Promise<void>;
  list(): Promise<string[]>;
  remove(path: string): Promise<void>;
  /** Null for a file that is missing. */
  uriOf(path: string): Promise<string | null>;
  /** The camera leaves each shot in the cache, where it would outlive its spot. */
  discardShot(uri: string): void;
  /** Throws `NoRoomForPhoto` where storage is full, and otherwise the error itself. */
  rethrowFailure(error: unknown): never;
}
