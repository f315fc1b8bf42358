import { instant } from '@service-tracking/domain/common/fields';
import { SECOND } from '@service-tracking/domain/common/time';
import type { Health } from '@service-tracking/domain/pings/schemas';
import { z } from 'zod';

/** As seconds this is the year 5138, and as milliseconds 1973. */
const LARGEST_SECONDS = 1e11;

const text = z.string().trim().min(1);
const numeral = text.pipe(z.coerce.number());
const number = z.union([z.number(), numeral]);
const flag = z.union([z.boolean(), z.stringbool()]);
const timestamp = z.union([
  number.transform((time) => Math.round(time < LARGEST_SECONDS ? time * SECOND : time)),
  // An offset may lack its colon, and a "+" that was not escaped arrives as a space.
  text
    .overwrite((time) => time.replace(/([-+ ]\d\d)(\d\d)$/, '$1:$2'))
    .overwrite((time) => time.replace(/ (?=\d\d:\d\d$)/, '+').replace(' ', 'T'))
    .pipe(instant)
    .transform(Date.parse),
]);

/** Trackers send -1 or an empty value for what they do not know. */
const ifKnown = <Value>(schema: z.ZodType<Value>): z.ZodType<Value | undefined> =>
  schema.optional().catch(undefined);

const fieldsSchema = z.object({
  id: ifKnown(text),
  deviceid: ifKnown(text),
  timestamp: timestamp.optional().catch(NaN),
  lat: ifKnown(number),
  lon: ifKnown(number),
  location: ifKnown(text.transform((pair) => pair.split(',')).pipe(z.tuple([numeral, numeral]))),
  valid: ifKnown(flag),
  accuracy: ifKnown(number.pipe(z.number().positive())),
  batt: ifKnown(number.pipe(z.number().min(0).max(100)).transform(Math.round)),
  charge: ifKnown(flag),
  mock: ifKnown(flag),
});

const anyFields = z.looseObject({});

/** What Traccar Client 9 sends. Later ones send a form again. */
const jsonAsFields = z
  .object({
    device_id: text,
    location: z.looseObject({ coords: anyFields.catch({}), battery: anyFields.catch({}) }),
  })
  .transform(({ device_id: id, location: { timestamp, mock, coords, battery } }) => {
    const { latitude: lat, longitude: lon, accuracy } = coords;
    const batt = Number(battery.level ?? NaN) * 100;
    return { id, timestamp, lat, lon, accuracy, mock, batt, charge: battery.is_charging };
  });

export interface TrackerReport {
  key: string;
  /** NaN if it cannot be read. */
  at: number;
  /** Null for a heartbeat. Its range is checked as any ping's is. */
  position: { lat: number; lng: number; accuracyM: number | null } | null;
  health: Health;
}

/** Never fails: a tracker that is refused sends the same again, and holds up all that follows. */
export function readOsmAnd(query: unknown, body: unknown, now: number): TrackerReport {
  const sent = jsonAsFields.safeParse(body).data ?? anyFields.safeParse(body).data;
  const fields = fieldsSchema.parse({ ...anyFields.safeParse(query).data, ...sent });
  const [lat, lng] = fields.location ?? [fields.lat, fields.lon];
  const hasPosition = lat !== undefined && lng !== undefined && fields.valid !== false;
  return {
    key: fields.id ?? fields.deviceid ?? '',
    at: fields.timestamp ?? now,
    position: hasPosition ? { lat, lng, accuracyM: fields.accuracy ?? null } : null,
    health: { batteryPercent: fields.batt, charging: fields.charge, mocked: fields.mock },
  };
}
