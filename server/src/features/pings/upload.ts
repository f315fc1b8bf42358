import type { AcceptedPing, Verdict } from '@service-tracking/domain/pings/checks';
import type { PingUpload } from '@service-tracking/domain/pings/schemas';
import type { ShiftRow } from '../shifts/shiftRows';

export interface Upload {
  request: PingUpload;
  staffId: string;
  receivedAt: number;
  /** What `readPing` made of each of the request's pings. */
  verdicts: Verdict[];
}

/** A technician as the database had them, plus the uploads judged since. */
export interface Sender {
  staffId: string;
  revision: number;
  jobsRevision: number;
  /** Uploads in this minute. */
  uploads: number;
}

/** A shift as the database had it, plus the uploads judged since. */
export interface ShiftDraft extends Pick<
  ShiftRow,
  | 'id'
  | 'shopId'
  | 'staffId'
  | 'startedAt'
  | 'endedAt'
  | 'endReason'
  | 'clockSkewMs'
  | 'pingCount'
  | 'marker'
> {
  /** Of the ids in these uploads, those that the shift holds. */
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
