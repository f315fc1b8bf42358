import { randomUUID } from 'node:crypto';
import type {
  CreateShopRequest,
  Invite,
  JoinRequest,
  Role,
  Session,
  SignInRequest,
} from '@service-tracking/domain/accounts/schemas';
import { toIso } from '@service-tracking/domain/common/time';
import type {
  CreateJobRequest,
  Job,
  UpdateJobRequest,
} from '@service-tracking/domain/jobs/schemas';
import type { Fix } from '@service-tracking/domain/pings/fix';
import type { Health, PingReceipt, PingResult } from '@service-tracking/domain/pings/schemas';
import type { Positions } from '@service-tracking/domain/positions/schemas';
import { MAX_PINGS_PER_REQUEST } from '@service-tracking/domain/shifts/limits';
import type { EndShiftRequest, Shift } from '@service-tracking/domain/shifts/schemas';
import type { Trail } from '@service-tracking/domain/trails/schemas';
import axios, { type AxiosError, type Method } from 'axios';

const http = axios.create({ proxy: false, headers: { 'content-type': 'application/json' } });

async function openSession(baseUrl: string, way: string, request: object): Promise<Session> {
  return (await http.post<Session>(`${baseUrl}/auth/${way}`, request)).data;
}

/** One signed-in person's view of the public API. */
export class ApiClient {
  private refreshing: Promise<void> | null = null;

  private constructor(
    readonly baseUrl: string,
    public session: Session,
    /** This person's clock, which the server compares with its own. */
    private readonly now: () => number = Date.now,
  ) {}

  static async createShop(
    baseUrl: string,
    request: CreateShopRequest,
    now?: () => number,
  ): Promise<ApiClient> {
    return new ApiClient(baseUrl, await openSession(baseUrl, 'create-shop', request), now);
  }

  static async signIn(baseUrl: string, request: SignInRequest): Promise<ApiClient> {
    return new ApiClient(baseUrl, await openSession(baseUrl, 'sign-in', request));
  }

  get staffId(): string {
    return this.session.staff.id;
  }

  /** Any route. An expired access token is renewed, and the request sent again. */
  async call<Reply>(method: Method, path: string, body?: object): Promise<Reply> {
    const send = () => {
      const headers = { authorization: `Bearer ${this.session.accessToken}` };
      return http<Reply>(this.baseUrl + path, { method, headers, data: body });
    };
    const reply = await send().catch((error: AxiosError) => {
      if (error.status !== 401) throw error;
      return this.refresh().then(send);
    });
    return reply.data;
  }

  /** A refresh token works once, so calls that overlap share one renewal. */
  refresh(): Promise<void> {
    const { refreshToken } = this.session;
    this.refreshing ??= openSession(this.baseUrl, 'refresh', { refreshToken })
      .then((session) => void (this.session = session))
      .finally(() => (this.refreshing = null));
    return this.refreshing;
  }

  /** Invites someone as this admin, and joins as them. */
  async addStaff(role: Role, account: Omit<JoinRequest, 'inviteCode'>): Promise<ApiClient> {
    const { code } = await this.call<Invite>('POST', '/invites', { role });
    const session = await openSession(this.baseUrl, 'join', { inviteCode: code, ...account });
    return new ApiClient(this.baseUrl, session, this.now);
  }

  startShift(startedAt: number = this.now()): Promise<Shift> {
    const body = { id: randomUUID(), startedAt: toIso(startedAt), sentAt: toIso(this.now()) };
    return this.call('POST', '/shifts', body);
  }

  endShift(shiftId: string, endedAt: number, reason?: EndShiftRequest['reason']): Promise<Shift> {
    const body = { endedAt: toIso(endedAt), sentAt: toIso(this.now()), reason };
    return this.call('POST', `/shifts/${shiftId}/end`, body);
  }

  /** Sends any number of fixes, in as few requests as the API allows. */
  async sendPings(shiftId: string, fixes: readonly Fix[], health?: Health): Promise<PingResult[]> {
    const waiting = fixes.map((fix) => ({ ...fix, id: randomUUID(), at: toIso(fix.at) }));
    const results: PingResult[] = [];
    while (waiting.length > 0) {
      const pings = waiting.splice(0, MAX_PINGS_PER_REQUEST);
      const body = { shiftId, sentAt: toIso(this.now()), pings, health };
      results.push(...(await this.call<PingReceipt>('POST', '/pings', body)).results);
    }
    return results;
  }

  positions(): Promise<Positions> {
    return this.call('GET', '/staff/positions');
  }

  trail(shiftId: string): Promise<Trail> {
    return this.call('GET', `/shifts/${shiftId}/trail`);
  }

  createJob(job: Omit<CreateJobRequest, 'id'>): Promise<Job> {
    return this.call('POST', '/jobs', { id: randomUUID(), ...job });
  }

  updateJob(jobId: string, changes: UpdateJobRequest): Promise<Job> {
    return this.call('PATCH', `/jobs/${jobId}`, changes);
  }
}
