import axios, { isAxiosError, type AxiosRequestConfig } from 'axios';
import { markBusy } from '../busy';

interface Request {
  params: object;
  timeoutMs: number;
  signal?: AbortSignal;
}

export interface Failure {
  isRateLimited: boolean;
  /** From the Retry-After header, where the service gave one in seconds. */
  retryAfterMs?: number;
}

type Reply = { ok: true; body: unknown } | ({ ok: false } & Failure);

const TOO_MANY_REQUESTS = 429;

function get<Body>(url: string, config: AxiosRequestConfig) {
  // Phones keep and send cookies unless told not to, and a cookie is an identifier.
  return axios.get<Body>(url, { ...config, withCredentials: false }).finally(markBusy('data'));
}

/** It never throws; the body is unchecked and can be cut off. */
export async function getJson(url: string, { params, timeoutMs, signal }: Request): Promise<Reply> {
  try {
    const { data } = await get<unknown>(url, { params, timeout: timeoutMs, signal });
    return { ok: true, body: data };
  } catch (error) {
    const response = isAxiosError(error) ? error.response : undefined;
    return {
      ok: false,
      isRateLimited: response?.status === TOO_MANY_REQUESTS,
      retryAfterMs: Number(response?.headers['retry-after']) * 1000 || undefined,
    };
  }
}
