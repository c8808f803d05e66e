import { MINUTE, SECOND } from './time';

export const MAX_CARS = 20;
export const MAX_NAME_LENGTH = 30;
export const MAX_NOTE_LENGTH = 500;
export const MAX_PHOTO_PX = 1600;
export const RETENTION_DAYS = 90;

export const GOOD_ACCURACY_M = 50;
export const SAME_PLACE_M = 50;
export const VAGUEST_PLACE_M = 300;
export const ARRIVAL_M = 15;
/** For this long a save can be undone, or put right by another. */
export const JUST_PARKED_MS = 15 * MINUTE;
/** A position from this long ago, as at a garage's entrance, is worth offering. */
export const ENTRANCE_FIX_MS = 3 * MINUTE;
export const FRESH_FIX_MS = 10 * SECOND;
export const SHOWN_FIX_MS = 30 * SECOND;
/** How long a fix still says roughly where a walker is. */
export const CURRENT_FIX_MS = 2 * MINUTE;
export const FIX_WAIT_MS = 15 * SECOND;

/** Nobody walks for longer, so a further car is allowed this much. */
export const LONGEST_WALK_S = 3600;

export const MIN_TIMER_MIN = 5;
export const MAX_TIMER_MIN = 24 * 60;
export const LEADS_MIN: readonly number[] = [0, 5, 10, 15];
export const DEFAULT_LEAD_MIN = 10;
export const PRESETS_MIN: readonly number[] = [30, 60, 120];
export const SNOOZE_MIN = 5;
export const ADD_TIME_MIN = 15;
export const MAX_RING_MS = 5 * MINUTE;
export const TEST_DELAY_MS = 10 * SECOND;
