import type { z } from 'zod';
import { errorSchema, type ErrorCode } from '@/types/api';
import { lazy } from '@/utils/lazy';
import { serverAddress } from './address';

const TIMEOUT_MS = 8000;

const axios = lazy(async () => (await import('axios')).default);

/** `unavailable` also stands for no network, a timeout, and a reply that is not our server's. */
export class ApiError extends Error {
  constructor(
    readonly code: ErrorCode | 'noServer',
    /** The reply's HTTP status, where it was a refusal. */
    readonly status?: number,
  ) {
    super(code);
  }
}

export function failedWith(error: unknown, code: ApiError['code']): boolean {
  return error instanceof ApiError && error.code === code;
}

interface Call {
  method: 'GET' | 'POST' | 'PUT' | 'DELETE';
  url: string;
  token?: string;
  data?: object;
}

/** Calls the server and checks its reply. Every failure is an `ApiError`. */
export async function request<T>(reply: z.ZodType<T>, { token, method, url, data }: Call): Promise<T> {
  const baseURL = serverAddress();
  if (!baseURL) throw new ApiError('noServer');
  // Unlike axios's own timeout, this also ends a reply that trickles in.
  const deadline = new AbortController();
  const timer = setTimeout(() => deadline.abort(), TIMEOUT_MS);
  try {
    const response = await (
      await axios.load()
    ).request({
      baseURL,
      method,
      url,
      signal: deadline.signal,
      validateStatus: null,
      // axios labels an empty POST or PUT as a form, which the server does not take.
      data: data ?? (method === 'POST' || method === 'PUT' ? {} : undefined),
      headers: { Accept: 'application/json', Authorization: token && `Bearer ${token}` },
    });
    if (response.status < 300) return reply.parse(response.data);
    throw new ApiError(errorSchema.safeParse(response.data).data?.code ?? 'unavailable', response.status);
  } catch (error) {
    throw error instanceof ApiError ? error : new ApiError('unavailable');
  } finally {
    clearTimeout(timer);
  }
}
