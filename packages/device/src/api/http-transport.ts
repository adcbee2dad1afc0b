import axios, { isAxiosError } from 'axios';

import { ApiError } from '../errors';
import type { Endpoint, Gzip, Transport } from '../ports';

const TIMEOUT_MS = 30_000;
const GZIPPED_JSON = { 'Content-Type': 'application/json', 'Content-Encoding': 'gzip' };

export function noAnswer(code: 'unreachable' | 'timeout'): ApiError {
  return code === 'timeout'
    ? new ApiError(code, 'The server took too long to answer')
    : new ApiError(code, "Can't reach the server. Check the signal and the server address.");
}

export function connectOverHttp(endpoint: () => Endpoint, gzip?: Gzip): Transport {
  const client = axios.create({ timeout: TIMEOUT_MS, validateStatus: null, maxRedirects: 0 });
  client.interceptors.request.use((config) => {
    const { address, token } = endpoint();
    config.baseURL = address;
    if (token !== null) config.headers.Authorization = `Bearer ${token}`;
    return config;
  });

  return async ({ method, path, query, body, gzip: wantsGzip }) => {
    const content =
      gzip && wantsGzip
        ? { data: await gzip(JSON.stringify(body)), headers: GZIPPED_JSON, transformRequest: [] }
        : { data: body };
    try {
      const { status, data } = await client.request<unknown>({
        method,
        url: path,
        params: query,
        ...content,
      });
      return { status, body: data };
    } catch (error) {
      if (!isAxiosError(error)) throw error;
      throw noAnswer(
        error.code === 'ECONNABORTED' || error.code === 'ETIMEDOUT' ? 'timeout' : 'unreachable',
      );
    }
  };
}
