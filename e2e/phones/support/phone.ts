import { randomUUID } from 'node:crypto';
import type { Script } from 'node:vm';
import type { Point } from '@service-tracking/domain/geo/distance';
import { expect, onTestFinished, vi } from 'vitest';
import { BUILT_IN_SERVER } from '../../../scripts/build/phones';
import { PASSWORD, type TestMember } from '../../../server/src/__tests__/support/testClient';
import type { TestServer } from '../../../server/src/__tests__/support/testServer';
import { TASK_EVENT } from './expoModules';
import { GoogleMap } from './googleMap';
import { Network } from './network';
import { bundle, Process, type Platform } from './process';
import type { View } from './views';

/** A string has to be the whole text or label. */
type Words = string | RegExp;

const matches = (words: Words, text?: string) =>
  text !== undefined && (typeof words === 'string' ? text === words : words.test(text));

const wordsOn = ({ name, props, text }: View): string[] =>
  [props.accessibilityLabel, name === 'RCTText' ? text : null].filter(Boolean);

const isField = ({ name }: View) => name.includes('TextInput');

const takesPresses = (view: View) =>
  view.lineage.every(
    ({ props: { accessibilityState: state } }) => !state?.disabled && !state?.busy,
  );

interface Options {
  /** More servers, by the address that the phone knows them under. */
  others?: Record<string, { url: string }>;
  script?: Script;
}

/**
 * A phone with the app's release bundle on it, and its user's eyes and thumb. The test fails on any
 * error or warning of the app, and on any prop or command that a native view would not take.
 */
export class Phone {
  readonly faults: string[] = [];
  readonly network: Network;
  /** The server's, so that advancing it is time that has passed for both. Timers do not follow. */
  readonly clock: TestServer['clock'];
  readonly map = new GoogleMap(this);
  process: Process | null = null;
  script: Script;

  readonly disk = new Map<string, string>();
  readonly keychain = new Map<string, string>();
  readonly files = new Map<string, ReturnType<typeof JSON.parse>>();
  appState: 'active' | 'background' = 'background';
  connection = { type: 'wifi', isConnected: true, isInternetReachable: true };
  locationTask: { name: string; options: object } | null = null;
  readonly backgroundTasks = new Set<string>();
  /** The kinds of link that some installed app opens. */
  linkSchemes = ['google.navigation', 'geo', 'maps', 'tel'];
  printDialog: 'prints' | 'cancelled' | 'fails' = 'prints';

  // What the app has handed to the system.
  readonly openedLinks: string[] = [];
  readonly printed: object[] = [];
  readonly shared: object[] = [];
  readonly notices = new Map<string, { title: string }>();
  readonly noticesDueInS = new Map<string, number>();
  lastTap: object | null = null;
  clipboard = '';

  constructor(
    readonly platform: Platform,
    builtInServer: TestServer,
    { others, script = bundle(platform) }: Options = {},
  ) {
    this.script = script;
    this.clock = builtInServer.clock;
    this.network = new Network({ [BUILT_IN_SERVER]: builtInServer, ...others });
    onTestFinished(() => {
      this.kill();
      expect([...new Set(this.faults)]).toEqual([]);
    });
  }

  get views() {
    return this.process!.views;
  }

  /** Every text and label on the screen. */
  get words() {
    return [...new Set(this.views.inFront.flatMap(wordsOn))];
  }

  /** Brings the app to the front, by its icon or by a link. */
  async open(link?: string) {
    this.setAppState('active');
    this.process ??= new Process(this, this.script);
    if (this.process.launchLink === null) this.process.openWindow(link);
    else if (link) this.process.emit('url', { url: link });
    await new Promise(this.process.later);
    await this.until(() => expect(this.process!.splashShows).toBe(false));
    return this;
  }

  /** Opens a screen by its address, such as `jobs/ID`. */
  go(path: string) {
    return this.open(`servicetracking://app/${path}`);
  }

  async signIn(member: TestMember) {
    await this.open();
    await this.fill({ 'E-mail': member.session.email, Password: PASSWORD });
    await this.press('Sign in');
    await this.see('Jobs');
    return this;
  }

  /** Puts the app in the background. */
  leave() {
    this.setAppState('background');
  }

  kill() {
    this.process?.end();
    this.process = null;
    this.appState = 'background';
  }

  /** Tries until `check` stops throwing, or the app has a fault. */
  async until<Result>(check: () => Result | Promise<Result>): Promise<Result> {
    const result = await vi
      .waitFor(() => (this.faults.length > 0 ? undefined : check()), {
        timeout: 20_000,
        interval: 15,
      })
      .catch((error) => {
        error.message += `\nOn the screen: ${this.words.join(' | ')}`;
        throw error;
      });
    if (this.faults.length > 0) throw new Error([...new Set(this.faults.splice(0))].join('\n\n'));
    return result!;
  }

  /** Waits for a text or label, and gives the last view that has it. */
  see(words: Words, also: (view: View) => boolean = () => true) {
    return this.until(() => {
      const view = this.views.inFront.findLast(
        (view) => wordsOn(view).some((text) => matches(words, text)) && also(view),
      );
      if (!view) throw new Error(`${words} is not there`);
      return view;
    });
  }

  async seeNo(words: Words) {
    await this.until(() => expect(this.words.filter((text) => matches(words, text))).toEqual([]));
  }

  async seeRoute(name: string) {
    await this.until(() => expect(this.views.route).toBe(name));
  }

  async press(words: Words) {
    const isControl = ({ name, props }: View) => props.focusable || name.endsWith('Marker');
    const view = await this.see(
      words,
      (view) => view.lineage.some(isControl) && takesPresses(view),
    );
    const marker = view.lineage.find(({ name }) => name.endsWith('Marker'));
    if (marker) return this.emit(marker, 'Press', { action: 'marker-press' });
    // A touch with no place is never taken for half of a double tap.
    const touch = {
      identifier: 0,
      target: view.tag,
      pageX: 0,
      pageY: 0,
      timestamp: performance.now(),
    };
    this.emit(view, 'TouchStart', { ...touch, touches: [touch], changedTouches: [touch] });
    this.emit(view, 'TouchEnd', { ...touch, touches: [], changedTouches: [touch] });
  }

  /** Types into fields, by their labels. */
  async fill(texts: Record<string, string>) {
    for (const [label, text] of Object.entries(texts)) {
      const field = await this.see(label, isField);
      this.emit(field, 'Change', { text, eventCount: (field.props.mostRecentEventCount ?? 0) + 1 });
      await this.until(() => expect(field.props.text).toBe(text));
    }
  }

  async textIn(label: string): Promise<string> {
    return (await this.see(label, isField)).props.text;
  }

  /** Android's own Back. A modal is a window of its own, which gets the key first. */
  back() {
    const { modal } = this.views;
    if (modal) this.emit(modal, 'RequestClose');
    else this.process!.emit('hardwareBackPress');
  }

  /** What the system says of the network, which need not be true of the way to our server. */
  announce(connection: Partial<Phone['connection']>) {
    Object.assign(this.connection, connection);
    this.process?.emit('netInfo.networkStatusDidChange', this.connection);
  }

  /** The system delivers a fix to the app's task, in a new process if need be. */
  async sight({ lat, lng }: Point) {
    const { name: taskName } = await this.until(() => {
      if (!this.locationTask) throw new Error('The app has not asked for locations');
      return this.locationTask;
    });
    const process = (this.process ??= new Process(this, this.script));
    const coords = { latitude: lat, longitude: lng, accuracy: 8 };
    const eventId = randomUUID();
    const data = { locations: [{ coords, timestamp: this.clock.now() }] };
    const event = process.own({ data, error: null, executionInfo: { eventId, taskName } });
    process.run(() => process.global.expo.modules.ExpoTaskManager.emit(TASK_EVENT, event));
    // A process with no window keeps its first task open, to stay alive.
    if (process.launchLink === null) return;
    await this.until(() => expect(process.finishedTasks).toContain(eventId));
  }

  /** Taps a notice, which brings the app to the front. */
  tapNotice(id: string) {
    const { process } = this;
    this.lastTap = { notification: { request: { content: this.notices.get(id) } } };
    const emitter = process?.global.expo.modules.ExpoNotificationsEmitter;
    process?.run(() => emitter.emit('onDidReceiveNotificationResponse', process.own(this.lastTap)));
    return this.open();
  }

  emit(view: View, name: string, event: object = {}) {
    this.process?.run(() => this.views.emit(view, name, this.process!.own(event)));
  }

  private setAppState(state: Phone['appState']) {
    if (this.appState === state) return;
    this.appState = state;
    this.process?.emit('appStateDidChange', { app_state: state });
  }
}
