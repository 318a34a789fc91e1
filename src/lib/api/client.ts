import { type AxiosRequestConfig, create, isAxiosError, isCancel } from 'axios';
import { probeServer } from './connection';
import { ApiError } from './error';
import { SERVER_URL } from './server-url';

const SLOW_MS = 3000;
const TIMEOUT_MS = 30_000;

export type RequestOptions = Pick<AxiosRequestConfig, 'params' | 'data' | 'signal' | 'timeout'>;
export type Method = 'GET' | 'POST' | 'PUT' | 'DELETE';
export type Requester = <Reply = void>(
  method: Method,
  url: string,
  options?: RequestOptions,
) => Promise<Reply>;

function toApiError(error: unknown): ApiError {
  const response = isAxiosError<Partial<ApiError> | undefined>(error) ? error.response : undefined;
  // An answer without our error shape came from a proxy or a portal, not from the server.
  if (!response?.data?.code) return new ApiError(0, 'unreachable');
  return new ApiError(response.status, response.data.code, response.data.message, response.data.fields);
}

/** Bound to one token for life, so that one account's work can never be sent as another's. */
export function createRequester(token?: string, onUnauthorized?: () => void): Requester {
  const headers = token ? { authorization: `Bearer ${token}` } : {};
  return async (method, url, options) => {
    const slow = setTimeout(probeServer, SLOW_MS);
    try {
      const response = await create().request({
        baseURL: `${SERVER_URL}/api`,
        method,
        url,
        headers,
        timeout: TIMEOUT_MS,
        ...options,
      });
      if (response.status !== 204 && typeof response.data !== 'object') throw new Error('Not our server');
      return response.data;
    } catch (error) {
      if (isCancel(error)) throw error;
      const failure = toApiError(error);
      if (failure.status === 0) void probeServer();
      if (failure.code === 'unauthorized') onUnauthorized?.();
      throw failure;
    } finally {
      clearTimeout(slow);
    }
  };
}

export const publicRequest: Requester = createRequester();
