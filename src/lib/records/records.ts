import * as v from 'valibot';

const id = v.pipe(v.string(), v.nonEmpty());
const instant = v.pipe(
  v.string(),
  v.check((text) => Number.isFinite(Date.parse(text))),
);
const within = (limit: number): v.GenericSchema<number> =>
  v.pipe(v.number(), v.minValue(-limit), v.maxValue(limit));
const optionalText = v.nullish(v.string(), null);
const optionalNumber = v.nullish(v.number(), null);
const place = { lat: within(90), lng: within(180), accuracyM: optionalNumber };

// Loose objects, so that a field this release does not know survives a rewrite.
export const carSchema = v.looseObject({
  id,
  name: v.string(),
  color: v.pipe(v.string(), v.hexColor()),
  autoMode: v.picklist(['off', 'bluetooth', 'motion']),
  btDeviceAddress: optionalText,
  btDeviceName: optionalText,
  createdAt: instant,
  autoOffReason: v.nullish(v.string()),
  deleted: v.nullish(v.boolean()),
});

export const spotSchema = v.looseObject({
  id,
  carId: id,
  ...place,
  source: v.picklist(['tap', 'manual', 'auto_bt', 'auto_motion']),
  status: v.picklist(['active', 'picked_up']),
  address: optionalText,
  note: v.nullish(v.string(), ''),
  photoPath: optionalText,
  savedAt: instant,
  pickedUpAt: v.nullish(instant, null),
  deletedBefore: v.nullish(instant),
  replacedSpotId: v.nullish(id),
});

export const timerSchema = v.looseObject({
  id,
  spotId: id,
  expiresAt: instant,
  leadMin: v.pipe(v.number(), v.integer(), v.minValue(0)),
  notificationId: v.string(),
  state: v.picklist(['scheduled', 'fired', 'cancelled']),
  startedAt: v.nullish(instant),
  snoozedUntil: v.nullish(instant),
  answeredUntil: v.nullish(instant),
  walkS: v.nullish(v.number()),
  walkMeasuredAt: v.nullish(instant),
  leaveAt: v.nullish(instant),
  durationMin: v.nullish(v.number()),
  endedWithSpot: v.nullish(v.boolean()),
  meterId: v.nullish(id),
});

export const settingsSchema = v.looseObject({
  mapType: v.optional(v.picklist(['standard', 'satellite']), 'standard'),
  units: v.optional(v.picklist(['metric', 'imperial']), 'metric'),
  retentionDays: v.nullish(v.pipe(v.number(), v.integer(), v.minValue(1)), null),
  theme: v.nullish(v.picklist(['system', 'dark', 'light']), 'system'),
  selectedCarId: optionalText,
  lastLeadMin: optionalNumber,
  lastDurationMin: v.nullish(v.number()),
  askedForNotifications: v.nullish(v.boolean(), false),
  testAlarmAt: v.nullish(instant, null),
  lastOpenedTap: optionalText,
  damageSeen: v.nullish(v.number(), 0),
});

const fixSchema = v.object({ ...place, speedMps: optionalNumber, at: instant });

const driveSchema = v.object({
  startedAt: instant,
  lastFastAt: v.nullable(instant),
  tracking: v.boolean(),
  stop: v.nullable(
    v.object({
      ...place,
      at: instant,
      samples: v.number(),
      left: v.boolean(),
      rolledM: v.optional(v.number(), 0),
    }),
  ),
  origin: v.nullish(fixSchema, null),
  // A drive stored without this proves too little to save, and enough to ask.
  ride: v.optional(v.picklist(['unproven', 'wheeled', 'driven']), 'wheeled'),
  recent: v.optional(v.array(fixSchema), []),
});

export const detectionSchema = v.looseObject({
  lastEventAt: v.optional(v.record(v.string(), instant), {}),
  linked: v.optional(v.array(v.string()), []),
  drive: v.nullish(driveSchema, null),
  lastFix: v.nullish(fixSchema, null),
});

/** A loose schema's own type takes any field name, which would let a misspelt one compile. */
type KnownFields<Schema extends { entries: v.ObjectEntries }> = v.InferOutput<
  v.ObjectSchema<Schema['entries'], undefined>
>;

export type Car = KnownFields<typeof carSchema>;
export type Spot = KnownFields<typeof spotSchema>;
export type Timer = KnownFields<typeof timerSchema>;
export type Settings = KnownFields<typeof settingsSchema>;
export type Detection = KnownFields<typeof detectionSchema>;
export type Drive = v.InferOutput<typeof driveSchema>;
export type Fix = v.InferOutput<typeof fixSchema>;
export type Place = Pick<Fix, 'lat' | 'lng' | 'accuracyM'>;
export type Units = Settings['units'];

export interface AppData {
  cars: Car[];
  spots: Spot[];
  timers: Timer[];
  settings: Settings;
  detection: Detection;
}

/** What a pure rule needs from the outside world. */
export interface RuleContext {
  now: number;
  newId: () => string;
}

export type Rule = (data: AppData, context: RuleContext) => AppData;

export const EMPTY_DATA: AppData = {
  cars: [],
  spots: [],
  timers: [],
  settings: v.parse(settingsSchema, {}),
  detection: v.parse(detectionSchema, {}),
};

export const toInstant = (ms: number): string => new Date(ms).toISOString();
export const toMs = (instantText: string): number => Date.parse(instantText);

export function withSettings(data: AppData, patch: Partial<Settings>): AppData {
  return { ...data, settings: { ...data.settings, ...patch } };
}

export function patchById<T extends { id: string }>(records: T[], recordId: string, patch: Partial<T>): T[] {
  return records.map((record) => (record.id === recordId ? { ...record, ...patch } : record));
}
