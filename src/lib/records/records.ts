import * as v from '@badrap/valita';

type Shape = Record<string, v.Type | v.Optional>;

/** A field that this release does not know survives a rewrite. The type has none, so a misspelt one cannot compile. */
const looseObject = <Fields extends Shape>(
  fields: Fields,
): v.Type<v.Infer<v.ObjectType<Fields, undefined>>> =>
  v.object(fields).rest(v.unknown()) as v.Type<v.Infer<v.ObjectType<Fields, undefined>>>;

const oneOf = <const Value extends string>(...values: Value[]): v.Type<Value> =>
  v.union(...values.map((value) => v.literal(value)));
const nullish = <Value>(type: v.Type<Value>): v.Optional<Value | null> => type.nullable().optional();
const orNull = <Value>(type: v.Type<Value>): v.Type<Value | null> => type.nullable().optional(() => null);
const withDefault = <Value>(type: v.Type<Value>, value: NoInfer<Value>): v.Type<Value> =>
  type.nullable(() => value).optional(() => value);

const id = v.string().assert((text) => text !== '');
const instant = v.string().assert((text) => Number.isFinite(Date.parse(text)));
const hexColor = v.string().assert((text) => /^#([\da-f]{3,4}|[\da-f]{6}|[\da-f]{8})$/i.test(text));
const within = (limit: number): v.Type<number> => v.number().assert((value) => Math.abs(value) <= limit);
const wholeFrom = (least: number): v.Type<number> =>
  v.number().assert((value) => Number.isInteger(value) && value >= least);
const optionalText = orNull(v.string());
const optionalNumber = orNull(v.number());
const place = { lat: within(90), lng: within(180), accuracyM: optionalNumber };

export const carSchema = looseObject({
  id,
  name: v.string(),
  color: hexColor,
  autoMode: oneOf('off', 'bluetooth', 'motion'),
  btDeviceAddress: optionalText,
  btDeviceName: optionalText,
  createdAt: instant,
  autoOffReason: nullish(v.string()),
  deleted: nullish(v.boolean()),
});

export const spotSchema = looseObject({
  id,
  carId: id,
  // Both are null for a stay without a pin.
  lat: place.lat.nullable(),
  lng: place.lng.nullable(),
  accuracyM: optionalNumber,
  source: oneOf('tap', 'manual', 'auto_bt', 'auto_motion'),
  status: oneOf('active', 'picked_up'),
  address: optionalText,
  note: withDefault(v.string(), ''),
  photoPath: optionalText,
  savedAt: instant,
  pickedUpAt: orNull(instant),
  deletedBefore: nullish(instant),
  // What Undo needs: the stay that the last save displaced, and for a later save its time and what the spot was before.
  replacedSpotId: nullish(id),
  changedAt: nullish(instant),
  versions: nullish(v.string()),
});

export const timerSchema = looseObject({
  id,
  spotId: id,
  expiresAt: instant,
  leadMin: wholeFrom(0),
  notificationId: v.string(),
  state: oneOf('scheduled', 'fired', 'cancelled'),
  // When these terms were set, and from when the paid time counts.
  startedAt: nullish(instant),
  countedFrom: nullish(instant),
  snoozedUntil: nullish(instant),
  answeredUntil: nullish(instant),
  walkS: nullish(v.number()),
  walkMeasuredAt: nullish(instant),
  leaveAt: nullish(instant),
  durationMin: nullish(v.number()),
  endedWithSpot: nullish(v.boolean()),
  meterId: nullish(id),
});

export const settingsSchema = looseObject({
  mapType: oneOf('standard', 'satellite').optional(() => 'standard'),
  units: oneOf('metric', 'imperial').optional(() => 'metric'),
  retentionDays: orNull(wholeFrom(1)),
  theme: withDefault(oneOf('system', 'dark', 'light'), 'system'),
  selectedCarId: optionalText,
  lastLeadMin: optionalNumber,
  lastDurationMin: nullish(v.number()),
  allowsForWalk: withDefault(v.boolean(), true),
  askedForNotifications: withDefault(v.boolean(), false),
  toldOfDetection: nullish(v.boolean()),
  testAlarmAt: orNull(instant),
  lastOpenedTap: optionalText,
  damageSeen: withDefault(v.number(), 0),
});

const fixSchema = v.object({ ...place, speedMps: optionalNumber, at: instant });

const stopSchema = v.object({
  ...place,
  at: instant,
  samples: v.number(),
  left: v.boolean(),
  rolledM: v.number().optional(() => 0),
});

const driveSchema = v.object({
  startedAt: instant,
  lastFastAt: instant.nullable(),
  tracking: v.boolean(),
  stop: stopSchema.nullable(),
  origin: orNull(fixSchema),
  // A drive stored without this proves too little to save, and enough to ask.
  ride: oneOf('unproven', 'wheeled', 'driven').optional(() => 'wheeled'),
  recent: v.array(fixSchema).optional(() => []),
});

const guessSchema = v.object({
  carId: id,
  ...place,
  source: oneOf('auto_bt', 'auto_motion'),
  savedAt: instant,
});

export const detectionSchema = looseObject({
  lastEventAt: v.record(instant).optional(() => ({})),
  linked: v.array(v.string()).optional(() => []),
  drive: orNull(driveSchema),
  lastFix: orNull(fixSchema),
  guesses: v.array(guessSchema).optional(() => []),
});

export type Car = v.Infer<typeof carSchema>;
export type Spot = v.Infer<typeof spotSchema>;
export type Timer = v.Infer<typeof timerSchema>;
export type Settings = v.Infer<typeof settingsSchema>;
export type Detection = v.Infer<typeof detectionSchema>;
export type Guess = v.Infer<typeof guessSchema>;
export type Drive = v.Infer<typeof driveSchema>;
export type Fix = v.Infer<typeof fixSchema>;
export type Place = Pick<Fix, 'lat' | 'lng' | 'accuracyM'>;
export type PinnedSpot = Spot & Place;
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
  settings: settingsSchema.parse({}),
  detection: detectionSchema.parse({}),
};

export const toInstant = (ms: number): string => new Date(ms).toISOString();
export const toMs = (instantText: string): number => Date.parse(instantText);

export function withSettings(data: AppData, patch: Partial<Settings>): AppData {
  return { ...data, settings: { ...data.settings, ...patch } };
}

export function patchById<T extends { id: string }>(records: T[], recordId: string, patch: Partial<T>): T[] {
  return records.map((record) => (record.id === recordId ? { ...record, ...patch } : record));
}
