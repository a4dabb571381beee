import { API_PATH, HEADERS } from '@/constants/api';
import { type ErrorKind, ERRORS } from '@/constants/errors/general';
import { ConnectionError, isError, ProxyError, toApiError } from './api-error';
import { showMailDelayed } from './mail-notice';
import { leaveSession, session } from './session/state';
import { readStored } from './session/storage';

const TIMEOUT_MS = 60_000;

const PROXY_REFUSALS: Partial<Record<number, ErrorKind>> = {
  413: ERRORS.bodyTooLarge,
  429: ERRORS.rateLimited,
  503: ERRORS.unavailable,
  504: ERRORS.unavailable,
};

function toProxyError({ status, statusText }: Response): Error | undefined {
  if (status === 502) return new ConnectionError(statusText);
  const kind = PROXY_REFUSALS[status];
  return kind && new ProxyError(statusText, kind);
}

function noticeSessionEnd(error: unknown): void {
  if (isError(error, ERRORS.sessionExpired)) leaveSession('expired');
  else if (isError(error, ERRORS.sessionIdle)) leaveSession('timeout');
  else if (session.status === 'signedIn') session.isInvalid = true;
  else if (isError(error, ERRORS.sessionInvalid)) leaveSession('invalid');
}

/** Passes a success on, and turns anything else into its error. */
export async function acceptResponse(response: Response): Promise<Response> {
  if (response.headers.has(HEADERS.mailDelayed)) showMailDelayed();
  if (response.ok) return response;

  const error = await toApiError(response);
  if (response.status === 401) noticeSessionEnd(error);
  throw error.body ? error : (toProxyError(response) ?? error);
}

/** Calls a path under /api with the tab's token. Rejects unless the answer is a success. */
export async function fetchApi(path: string, init: RequestInit = {}): Promise<Response> {
  const token = readStored('token');
  const headers = new Headers(init.headers);
  if (token) headers.set('authorization', `Bearer ${token}`);

  const response = await fetch(API_PATH + path, { signal: AbortSignal.timeout(TIMEOUT_MS), ...init, headers }).catch(
    (cause: unknown) => Promise.reject(new ConnectionError('The server did not answer', { cause })),
  );
  return acceptResponse(response);
}

export async function fetchJson<Result>(path: string, init?: RequestInit): Promise<Result> {
  const response = await fetchApi(path, init);
  return (await response.json()) as Result;
}

export function postJson(path: string, body: string): Promise<Response> {
  return fetchApi(path, { method: 'POST', headers: { 'content-type': 'application/json' }, body });
}
