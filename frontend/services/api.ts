import { type AxiosRequestConfig, create, isAxiosError } from 'axios';
import type { RefusalDetails } from '@bowls/domain/common';
import { isOffline } from '@/lib/connectivity';
import { API_HEADER, SERVER_URL } from '@/lib/server';
import { endSession, useSession } from '@/store/session';
import { Failure, refusedAs } from './failure';

const http = create({ baseURL: `${SERVER_URL}/api`, timeout: 15_000 });

/** The server may work on a file for 30 seconds, after a wait for its turn, and the signal may be poor. */
export const FILE_TIMEOUT_MS = 60_000;

const currentToken = () => useSession.getState().session?.token;

function failureOf(error: unknown) {
  if (!isAxiosError<{ code?: string; message?: string; details?: RefusalDetails }>(error)) return error;
  if (!error.response) {
    return error.code === 'ECONNABORTED' || error.code === 'ETIMEDOUT'
      ? new Failure('timeout', 'The server is taking too long to answer. Please try again.')
      : new Failure('unreachable', "The server can't be reached. Check your signal and try again.");
  }
  const { status, data } = error.response;
  // Without our own code, the answer came from something in between, such as a Wi-Fi sign-in page.
  if (!data?.code || !data.message)
    return new Failure('server', 'The server has a problem. Please try again.');
  const kind = status >= 500 || status === 429 ? 'server' : 'refused';
  return new Failure(kind, data.message, { status, code: data.code, details: data.details });
}

/** `token` is the current sign-in's unless another is given. */
export async function request<Answer>(config: AxiosRequestConfig, token = currentToken()): Promise<Answer> {
  if (token && config.method !== 'GET' && (await isOffline())) {
    throw new Failure(
      'offline',
      "You're offline, so this can't be saved yet. Try again when you have a signal.",
    );
  }
  try {
    const headers = {
      ...(token && { Authorization: `Bearer ${token}` }),
      // Without a body axios would still claim to send a form.
      ...(config.data === undefined && { 'Content-Type': false }),
      ...config.headers,
    };
    const answer = await http.request<Answer>({ ...config, headers });
    if (answer.headers[API_HEADER]) return answer.data;
    throw new Failure(
      'unreachable',
      'Something other than the server answered. If this Wi-Fi has a sign-in page, sign in there and try again.',
    );
  } catch (error) {
    const failure = failureOf(error);
    if (token && token === currentToken() && refusedAs(failure, 'signed_out'))
      await endSession({ hasExpired: true });
    throw failure;
  }
}

const write =
  (method: string) =>
  <Answer = void>(url: string, data?: unknown) =>
    request<Answer>({ method, url, data });

export const api = {
  get: <Answer>(url: string, params?: object) => request<Answer>({ method: 'GET', url, params }),
  put: write('PUT'),
  post: write('POST'),
  delete: write('DELETE'),
  upload: <Answer>(url: string, data: ArrayBuffer, params: object) =>
    request<Answer>({
      method: 'POST',
      url,
      params,
      data,
      headers: { 'Content-Type': 'application/octet-stream' },
      timeout: FILE_TIMEOUT_MS,
    }),
};
