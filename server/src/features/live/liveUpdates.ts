import { SECOND, toIso } from '@service-tracking/domain/common/time';
import { HEARTBEAT_INTERVAL_MS } from '@service-tracking/domain/streamEvents';
import { group } from 'd3-array';
import { Failure, tooFast } from '../../common/failure';
import type { Connection } from '../../persistence/connection';
import { callerOfSession, type Caller } from '../access/caller';
import { CHANGES_CHANNEL, decodeChanges } from '../changes';
import type { Services } from '../services';
import { broadcast, ShopFeed, type Watcher } from './shopFeed';

export const MAX_STREAMS_PER_USER = 10;

const NOT_LISTENING = new Failure('unavailable', 'unavailable', 'Live updates are interrupted');

/** Passes the database's announcements on to the streams that this process serves. */
export class LiveUpdates {
  private readonly feeds = new Map<string, ShopFeed>();
  private heartbeat: NodeJS.Timeout | undefined;

  constructor(
    private readonly services: Services,
    private readonly connection: Connection,
  ) {}

  async start(): Promise<void> {
    await this.connection.listen(CHANGES_CHANNEL, {
      onMessage: (payload) => this.dispatch(payload),
      // A stream that may have missed something must not look alive.
      onInterrupted: () => this.closeAll(),
    });
    this.heartbeat = setInterval(() => this.beat(), HEARTBEAT_INTERVAL_MS);
  }

  stop(): void {
    clearInterval(this.heartbeat);
    this.closeAll();
  }

  refusalFor({ shopId, staffId }: Caller): Failure | null {
    if (!this.connection.isListening()) return NOT_LISTENING;
    const watchers = [...(this.feeds.get(shopId)?.watchers ?? [])];
    const openStreams = watchers.filter(({ caller }) => caller.staffId === staffId).length;
    if (openStreams < MAX_STREAMS_PER_USER) return null;
    return tooFast(`At most ${MAX_STREAMS_PER_USER} live streams may be open at once`, 30 * SECOND);
  }

  add(watcher: Watcher): void {
    const { shopId } = watcher.caller;
    const feed = this.feeds.get(shopId) ?? new ShopFeed(this.services, shopId);
    this.feeds.set(shopId, feed);
    feed.add(watcher);
    if (!watcher.wantsPositions) this.sendHeartbeat([watcher]);
    // Access that ended just before the watcher was added was announced to nobody.
    void this.closeUnlessAllowed(watcher);
  }

  remove(watcher: Watcher): void {
    const feed = this.feeds.get(watcher.caller.shopId);
    feed?.remove(watcher);
    if (feed?.watchers.size === 0) this.feeds.delete(watcher.caller.shopId);
  }

  private dispatch(payload: string): void {
    if (this.feeds.size === 0) return;
    const byShop = group(decodeChanges(payload), ({ shopId }) => shopId);
    for (const [shopId, changes] of byShop) this.feeds.get(shopId)?.passOn(changes);
  }

  private beat(): void {
    const watchers = this.allWatchers();
    this.sendHeartbeat(watchers);
    for (const feed of this.feeds.values()) feed.sendPlans();
    for (const watcher of watchers) void this.closeUnlessAllowed(watcher);
  }

  private sendHeartbeat(watchers: Watcher[]): void {
    broadcast(watchers, 'heartbeat', { serverTime: toIso(this.services.clock.now()) });
  }

  private async closeUnlessAllowed({ caller, close }: Watcher): Promise<void> {
    const { sessionId, tokenExpiresAt, role } = caller;
    const current = await callerOfSession(this.services, sessionId, tokenExpiresAt).catch(
      () => null,
    );
    const hasSameRole = current !== null && !(current instanceof Failure) && current.role === role;
    if (!hasSameRole || tokenExpiresAt <= this.services.clock.now()) close();
  }

  private allWatchers(): Watcher[] {
    return [...this.feeds.values()].flatMap((feed) => [...feed.watchers]);
  }

  private closeAll(): void {
    for (const watcher of this.allWatchers()) watcher.close();
  }
}
