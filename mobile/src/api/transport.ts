import { SECOND } from '@service-tracking/domain/common/time';
import { create, type AxiosRequestConfig } from 'axios';
import { serverUrl } from '../store/server';
import { foreignReplyError, toApiError, unreachableError } from './apiError';

export const REQUEST_TIMEOUT_MS = 20 * SECOND;

/** A request can outlast its own time-out when the system suspends the app. Another then takes over. */
export const STUCK_MS = 3 * REQUEST_TIMEOUT_MS;

const prober = create({ timeout: 10 * SECOND });

/** Whether one of our servers is up at that address. A Wi-Fi portal answers too, but with a page. */
export function serverAnswers(url: string): Promise<boolean> {
  return prober.get('/health', { baseURL: url }).then(
    ({ data }) => data?.status === 'ok',
    () => false,
  );
}

/** It yields only JSON, CSV or empty replies, and fails only with ApiError. */
export const transport = create({ timeout: REQUEST_TIMEOUT_MS });

transport.interceptors.response.use(
  (response) => {
    // A Wi-Fi portal answers every request with 200 and its own page.
    const isOurs = /json|csv/.test(String(response.headers['content-type']));
    if (!isOurs && response.status !== 204) throw foreignReplyError();
    return response;
  },
  (error: unknown) => Promise.reject(toApiError(error)),
);

/** Once another server is chosen, a request is neither sent nor heard. */
export async function send<Body>(config: AxiosRequestConfig, baseURL = serverUrl()): Promise<Body> {
  function dropIfServerChanged(): void {
    if (baseURL !== serverUrl()) throw unreachableError();
  }
  dropIfServerChanged();
  const reply = await transport.request<Body>({ ...config, baseURL }).finally(dropIfServerChanged);
  return reply.data;
}
