import { SECOND } from '@service-tracking/domain/common/time';

// The clock behind every relative time on screen. It tells the device's time until the office's
// stream brings the server's, so that a wrong device clock changes no marker's age.

const listeners = new Set<() => void>();
let aheadOfDeviceMs = 0;
let timer: ReturnType<typeof setInterval> | undefined;
let lastTick = 0;

export function serverNow(): number {
  return Date.now() + aheadOfDeviceMs;
}

function tick(): void {
  lastTick = serverNow();
  listeners.forEach((listener) => listener());
}

/** `heardAt` is the device's time when the server said so. */
export function setServerTime(serverTime: string, heardAt = Date.now()): void {
  aheadOfDeviceMs = Date.parse(serverTime) - heardAt;
  tick();
}

/** The time of the last tick: it stands still during a render, as React needs. */
export function tickTime(): number {
  if (timer === undefined && Math.abs(serverNow() - lastTick) >= SECOND) lastTick = serverNow();
  return lastTick;
}

/** The clock ticks each second, while anything listens. */
export function onTick(listener: () => void): () => void {
  listeners.add(listener);
  timer ??= setInterval(tick, SECOND);
  return () => {
    listeners.delete(listener);
    if (listeners.size > 0) return;
    clearInterval(timer);
    timer = undefined;
  };
}
