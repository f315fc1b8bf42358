import type { Point } from '@service-tracking/domain/geo/distance';

/** A position as the system delivers it. */
export interface RawFix extends Point {
  accuracyM: number | null;
  /** By the phone's clock or by the satellites'. */
  stamp: number;
  mocked: boolean;
}

export type DeliveryHandler = (fixes: RawFix[]) => Promise<void>;

/** The source of fixes. Starting and stopping may be repeated. */
export interface Capture {
  /** Whether fixes go on while the app is out of sight. */
  worksInBackground: boolean;
  /** Called once, as the program loads. */
  deliverTo(handler: DeliveryHandler): void;
  canStart(): boolean;
  start(): Promise<void>;
  stop(): Promise<void>;
  /** Takes a fix now, outside the usual rhythm. It may come as a delivery instead. */
  readNow(): Promise<RawFix[]>;
}

/**
 * Runs the app now and then when no delivery does: off shift, or with no fix coming in.
 * iOS does so only while the app's process lasts.
 */
export interface WakeUps {
  /** Called once, as the program loads. */
  deliverTo(handler: () => Promise<void>): void;
  want(wanted: boolean): Promise<void>;
}

/** An app from the stores, which shares where a browser cannot. */
export interface TrackerApp {
  /** Whether the signed-in user had one when the server was last asked. */
  isUsed(): boolean;
  setUsedBy(staffId: string | null): void;
  /** Only in answer to a tap. The browser may ask first, or refuse without a word. */
  switchTo(position: 'on' | 'off'): void;
}

export interface Notices {
  onTap(listener: () => void): { remove(): void };
  /** The link of the notice that was last tapped, once. The system keeps it for an app that has yet to start. */
  takeTappedLink(): string | null;
  /** Replaces an earlier notice with the same id. With `inMs` the system shows it then, app or no app. */
  show(notice: {
    id: string;
    title: string;
    body: string;
    path: string;
    inMs?: number;
  }): Promise<void>;
  withdraw(id: string): Promise<void>;
  clear(): Promise<void>;
}

export type Obstacle = 'location_off' | 'location_denied' | 'notice_denied';

export interface LocationAccess {
  /** What keeps the phone from sharing. */
  obstacle: Obstacle | null;
  precise: boolean;
}

/** The system's permissions and switches. */
export interface Permissions {
  read(): Promise<LocationAccess>;
  /** Shows the system's prompts, which the user may leave unanswered for ever. */
  request(): Promise<LocationAccess>;
  /** Null where the app has no way to open them. */
  openSettings: ((page: 'app' | 'location') => Promise<void>) | null;
}
