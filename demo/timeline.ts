import { setTimeout as sleep } from 'node:timers/promises';

/** What one person does. Each value yielded is the time at which to go on. */
export type Script = AsyncGenerator<number, void, void>;

/**
 * The clock of the demo's server and phones. It starts in the past and leaps from one event to the
 * next, so that the morning is lived in seconds by the same code that then runs in real time.
 */
export class Timeline {
  private readonly waiting: { at: number; script: Script }[] = [];

  /** @param past Where the clock stands until `catchUp` has brought it to the present. */
  constructor(private past: number | null) {}

  readonly now = (): number => this.past ?? Date.now();

  add(script: Script, at: number = this.now()): void {
    this.waiting.push({ at: Math.ceil(at), script });
    this.waiting.sort((a, b) => a.at - b.at);
  }

  private get nextAt(): number {
    return this.waiting[0]?.at ?? Infinity;
  }

  private async step(): Promise<void> {
    const script = this.waiting.shift()?.script;
    const next = await script?.next();
    if (script && next?.done === false) this.add(script, next.value);
  }

  /** Leaps from event to event, up to that time or else the present. */
  async catchUp(until?: number): Promise<void> {
    while (this.nextAt <= (until ?? Date.now())) {
      this.past &&= Math.max(this.past, this.nextAt);
      await this.step();
    }
    this.past = until ?? null;
  }

  /** Plays on in real time until the signal is given. A script that fails ends alone. */
  async play(signal: AbortSignal): Promise<void> {
    while (this.waiting.length > 0) {
      await sleep(Math.max(0, this.nextAt - Date.now()), null, { signal }).catch(() => null);
      if (signal.aborted) return;
      await this.step().catch((error) =>
        console.log(`A simulated technician has stopped: ${error}`),
      );
    }
  }
}
