import type { StreamEvents } from '@service-tracking/domain/streamEvents';
import type { Caller } from '../access/caller';
import type { Change } from '../changes';
import { readPlan } from '../plan/readPlan';
import { readPositions, readTechnicians } from '../positions/positions';
import type { Services } from '../services';

export interface Watcher {
  caller: Caller;
  /** Everyone hears of jobs and the shop. Only admins get positions. */
  wantsPositions: boolean;
  wantsPlan: boolean;
  send: (event: keyof StreamEvents, json: string) => void;
  close: () => void;
}

export function broadcast<Event extends keyof StreamEvents>(
  watchers: Iterable<Watcher>,
  event: Event,
  data: StreamEvents[Event],
): void {
  const json = JSON.stringify(data);
  for (const watcher of watchers) watcher.send(event, json);
}

/**
 * Keeps one shop's watchers up to date. It reads once for all of them, and one read at a time, so
 * an older row never follows a newer one.
 */
export class ShopFeed {
  readonly watchers = new Set<Watcher>();
  private readonly needSnapshot = new Set<Watcher>();
  private readonly changedStaffIds = new Set<string>();
  private readonly sentPlans = new WeakMap<Watcher, string>();
  private isReading = false;

  constructor(
    private readonly services: Services,
    private readonly shopId: string,
  ) {}

  add(watcher: Watcher): void {
    this.watchers.add(watcher);
    if (watcher.wantsPositions) this.needSnapshot.add(watcher);
    void this.catchUp();
    if (watcher.wantsPlan) void this.sendPlan(watcher.caller.role);
  }

  remove(watcher: Watcher): void {
    this.watchers.delete(watcher);
    this.needSnapshot.delete(watcher);
  }

  passOn(changes: Change[]): void {
    for (const change of changes) this.note(change);
    void this.catchUp();
    // What pings and the passing of time do to a plan is sent with the heartbeat.
    if (changes.some(({ kind }) => kind === 'job')) this.sendPlans();
  }

  private note({ kind, id, holderIds }: Change): void {
    if (kind === 'technician') return void this.changedStaffIds.add(id);
    if (kind === 'job') {
      const mayHear = ({ caller }: Watcher): boolean =>
        caller.role !== 'technician' || !!holderIds?.includes(caller.staffId);
      return broadcast([...this.watchers].filter(mayHear), 'job', { id });
    }
    const isOfStaff = kind === 'joined' || kind === 'staff';
    if (kind !== 'session') broadcast(this.watchers, 'shop', {});
    for (const watcher of this.watchers) {
      const isTheirs = id === watcher.caller.staffId || id === watcher.caller.sessionId;
      // One who is still allowed connects again, and is checked on the way in.
      if (isTheirs && kind !== 'joined') watcher.close();
      else if (isOfStaff && watcher.wantsPositions) this.needSnapshot.add(watcher);
    }
  }

  private async catchUp(): Promise<void> {
    if (this.isReading) return;
    this.isReading = true;
    try {
      while (this.needSnapshot.size > 0 || this.changedStaffIds.size > 0) {
        await this.sendSnapshot();
        await this.sendChangedRows();
      }
    } catch (err) {
      this.services.log.warn({ err }, 'Cannot read positions for a stream');
      for (const watcher of this.watchers) watcher.close();
    } finally {
      this.isReading = false;
    }
  }

  /** Apart from `catchUp`, so that no marker waits for a plan. Watchers of one role share theirs. */
  sendPlans(): void {
    void this.sendPlan('admin');
    void this.sendPlan('counter');
  }

  private async sendPlan(role: Caller['role']): Promise<void> {
    const watchers = [...this.watchers].filter(
      (each) => each.wantsPlan && each.caller.role === role,
    );
    if (watchers.length === 0) return;
    try {
      const json = JSON.stringify(await readPlan(this.services, { shopId: this.shopId, role }));
      for (const watcher of watchers) {
        if (this.sentPlans.get(watcher) !== json) watcher.send('plan', json);
        this.sentPlans.set(watcher, json);
      }
    } catch (err) {
      // The markers go on, and the next heartbeat tries again.
      this.services.log.warn({ err }, 'Cannot work out the plan for a stream');
    }
  }

  private async sendSnapshot(): Promise<void> {
    const watchers = takeAll(this.needSnapshot);
    if (watchers.length === 0) return;
    broadcast(watchers, 'snapshot', await readPositions(this.services, this.shopId));
  }

  private async sendChangedRows(): Promise<void> {
    const staffIds = takeAll(this.changedStaffIds);
    const watchers = [...this.watchers].filter(
      (watcher) => watcher.wantsPositions && !this.needSnapshot.has(watcher),
    );
    if (staffIds.length === 0 || watchers.length === 0) return;
    for (const row of await readTechnicians(this.services, this.shopId, staffIds)) {
      broadcast(watchers, 'technician', row);
    }
  }
}

function takeAll<Item>(set: Set<Item>): Item[] {
  const items = [...set];
  set.clear();
  return items;
}
