import { z } from 'zod';
import { instant, latitude, longitude, uuid } from '../common/fields';
import { shiftSchema } from '../shifts/schemas';

/** A stretch of travel. Segments and stops, in order of time, follow on from one another. */
const segmentSchema = z.object({
  /** A `gap` is travel that the phone did not record: its two points are the known ends. */
  kind: z.enum(['drive', 'gap']),
  from: instant,
  to: instant,
  /** Of the full line, of which `points` keeps enough to draw it. */
  distanceM: z.number(),
  points: z.array(z.object({ lat: latitude, lng: longitude, at: instant })),
});
export type Segment = z.infer<typeof segmentSchema>;

const stopSchema = z.object({
  lat: latitude,
  lng: longitude,
  from: instant,
  to: instant,
  /** The seconds of it that no fix confirms. They are not time on site. */
  unconfirmedS: z.number(),
  /** The job that the technician had at this place, at that time. */
  job: z.object({ id: uuid, title: z.string() }).nullable(),
  /** How far from that job's pin most of the stop was spent. Null without a job. */
  fromPinM: z.number().nullable(),
});
export type Stop = z.infer<typeof stopSchema>;

/** Over 5 minutes without a usable fix: within a stop or a gap, or at either end of the shift. */
const silenceSchema = z.object({
  from: instant,
  to: instant,
  /** The likely one. With `no_gps` pings came, but vague or wild. With `no_signal` nothing is known. */
  reason: z.enum(['location_off', 'battery', 'power_saving', 'no_gps', 'no_signal']),
  /** The last charge reported, when the reason is `battery`. */
  batteryPercent: z.number().nullable(),
});
export type Silence = z.infer<typeof silenceSchema>;

export const trailSchema = z.object({
  shift: shiftSchema,
  distanceM: z.number(),
  segments: z.array(segmentSchema),
  stops: z.array(stopSchema),
  silences: z.array(silenceSchema),
});
export type Trail = z.infer<typeof trailSchema>;
