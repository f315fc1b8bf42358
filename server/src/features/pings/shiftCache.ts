import { isAccepted } from '@service-tracking/domain/pings/checks';
import { canAdvance } from '@service-tracking/domain/positions/marker';
import { LRUCache } from 'lru-cache';
import { draftOf, type Sender, type ShiftDraft, type Upload, type UploadWithShift } from './upload';

const MAX_SENDERS = 10_000;

/**
 * Each sender and their open shift, as this process last saved them. They stand in for a read, and
 * may be out of date: then the revision has moved on, and the save refuses them.
 */
export class ShiftCache {
  private readonly saved = new LRUCache<string, { sender: Sender; shift: ShiftDraft }>({
    // With `max`, each ping of a lone sender would wipe that many empty slots.
    maxSize: MAX_SENDERS,
    sizeCalculation: () => 1,
  });

  /** Gives the uploads that carry on from what was saved. Judging changes that, so it is forgotten. */
  take(uploads: Upload[]): UploadWithShift[] {
    const ordinary: UploadWithShift[] = [];
    for (const upload of uploads) {
      const saved = this.saved.get(upload.staffId);
      if (saved?.shift.id !== upload.request.shiftId) continue;
      if (canAdvance(saved.shift.marker, upload.verdicts.filter(isAccepted)))
        ordinary.push({ upload, ...saved });
    }
    for (const { staffId } of uploads) this.saved.delete(staffId);
    return ordinary;
  }

  keep({ sender, shift }: UploadWithShift): void {
    if (shift?.endedAt !== null) return;
    // One who has repeated a ping may do so again, and a save that fails on it is dear.
    if (shift.knownIds.size > shift.newPings.length) return;
    this.saved.set(sender.staffId, {
      sender: { ...sender, revision: sender.revision + 1 },
      shift: draftOf(shift),
    });
  }
}
