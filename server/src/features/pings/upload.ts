import { readPing, type AcceptedPing, type Verdict } from '@service-tracking/domain/pings/checks';
import type { PingUpload } from '@service-tracking/domain/pings/schemas';
import { clockSkewMs } from '@service-tracking/domain/shifts/clock';
import type { ShiftSpan } from '@service-tracking/domain/shifts/span';
import type { ShiftRow } from '../shifts/shiftRows';

export interface Upload {
  request: PingUpload;
  staffId: string;
  /** Null for a tracker, which has a key in its place. */
  sessionId: string | null;
  receivedAt: number;
  /** How far the sender's clock was behind the server's by then. */
  skewMs: number;
  /** What `readPing` made of each of the request's pings. */
  verdicts: Verdict[];
}

/** A technician as the database had them, plus the uploads judged since. */
export interface Sender {
  staffId: string;
  revision: number;
  /** The minute since 1970 that `uploads` counts. */
  minute: number;
  uploads: number;
}

export type StoredShift = ShiftSpan &
  Pick<
    ShiftRow,
    'id' | 'shopId' | 'staffId' | 'clockSkewMs' | 'trackerAt' | 'pingCount' | 'marker'
  >;

/** A shift as the database had it, plus the uploads judged since. */
export interface ShiftDraft extends StoredShift {
  /** Of the ids in these uploads, those that the shift is known to hold. */
  knownIds: Set<string>;
  newPings: AcceptedPing[];
  newHealth: ShiftRow['health'];
}

/** An upload with all that is needed to judge it. Uploads share their sender and shift objects. */
export interface UploadWithShift {
  upload: Upload;
  sender: Sender;
  /** Null unless the shift exists and is the sender's. */
  shift: ShiftDraft | null;
}

export function toUpload(
  { staffId, sessionId }: Pick<Upload, 'staffId' | 'sessionId'>,
  request: PingUpload,
  receivedAt: number,
): Upload {
  const skewMs = clockSkewMs(request.sentAt, receivedAt);
  return { staffId, sessionId, request, receivedAt, skewMs, verdicts: request.pings.map(readPing) };
}

export function draftOf(shift: StoredShift): ShiftDraft {
  return { ...shift, knownIds: new Set(), newPings: [], newHealth: null };
}
