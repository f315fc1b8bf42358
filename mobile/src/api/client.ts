import type { AxiosRequestConfig } from 'axios';
import { serverUrl } from '../store/server';
import { currentStaffId } from '../store/sessionStore';
import { withAccessToken } from './accessToken';
import type { ApiError } from './apiError';
import { send } from './transport';

export interface RequestOptions extends AxiosRequestConfig {
  /**
   * Whose request this is: by default, whoever is signed in when it is made. Queues name the
   * owner of what they send. Null sends no token.
   */
  asStaffId?: string | null;
}

function request<Body>({ asStaffId = currentStaffId(), ...config }: RequestOptions): Promise<Body> {
  if (asStaffId === null) return send(config);
  const server = serverUrl();
  return withAccessToken(asStaffId, (token) =>
    send({ ...config, headers: { ...config.headers, Authorization: `Bearer ${token}` } }, server),
  );
}

/** What is already gone counts as deleted: an earlier try may only have lost its reply. */
function unlessGone(error: ApiError): void {
  if (error.status !== 404) throw error;
}

/** The app's one way to its server. Each call gives the reply's body, or fails with an ApiError. */
export const api = {
  get: <Body>(url: string, options?: RequestOptions): Promise<Body> => request({ url, ...options }),
  post: <Body>(url: string, data?: object, options?: RequestOptions): Promise<Body> =>
    request({ method: 'post', url, data, ...options }),
  patch: <Body>(url: string, data: object, options?: RequestOptions): Promise<Body> =>
    request({ method: 'patch', url, data, ...options }),
  put: (url: string, data: object): Promise<void> => request({ method: 'put', url, data }),
  delete: (url: string): Promise<void> =>
    request<void>({ method: 'delete', url }).catch(unlessGone),
};
