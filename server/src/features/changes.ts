import { preparedQuery, type Db } from '../persistence/database';

export const CHANGES_CHANNEL = 'changes';

/** Says only what changed. A process whose watchers care reads the rest. */
export interface Change {
  /**
   * - `technician`: that person's shift, position or health
   * - `joined`: that person is new, so a stream of theirs is as young as their access
   * - `staff`: that person left, or has another role, name or number
   * - `shop`: its settings or plan, or a reset code of its staff
   * - `session`: that session ended
   * - `job`: that job was made or edited
   */
  kind: 'technician' | 'joined' | 'staff' | 'shop' | 'session' | 'job';
  shopId: string;
  id: string;
  /** Who had a job before and after the change. No other technician hears of it. */
  holderIds?: string[];
}

/** A NOTIFY holds 8,000 bytes, and a change takes at most 85. A job's is longer, and goes alone. */
const CHANGES_PER_PAYLOAD = 90;

const notify = preparedQuery(
  'notify_changes',
  `select pg_notify('${CHANGES_CHANNEL}', payload) from unnest($1::text[]) as payload`,
);

export function encodeChanges(changes: readonly Change[]): string[] {
  const lines = changes.map(({ kind, shopId, id, holderIds = [] }) =>
    [kind, shopId, id, ...holderIds].join(' '),
  );
  const payloads: string[] = [];
  while (lines.length > 0) payloads.push(lines.splice(0, CHANGES_PER_PAYLOAD).join('\n'));
  return payloads;
}

export function decodeChanges(payload: string): Change[] {
  return payload.split('\n').map((line) => {
    const [kind, shopId = '', id = '', ...holderIds] = line.split(' ');
    return { kind: kind as Change['kind'], shopId, id, ...(kind === 'job' && { holderIds }) };
  });
}

/** Reaches every server process when the transaction commits, and none if it does not. */
export async function announce(
  tx: Db,
  kind: Exclude<Change['kind'], 'job'>,
  shopId: string,
  ...ids: string[]
): Promise<void> {
  await notify(tx, encodeChanges(ids.map((id) => ({ kind, shopId, id }))));
}

export async function announceJob(
  tx: Db,
  shopId: string,
  id: string,
  ...holderIds: string[]
): Promise<void> {
  await notify(tx, encodeChanges([{ kind: 'job', shopId, id, holderIds }]));
}
