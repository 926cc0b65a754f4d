import { SECOND } from '@baby-log/domain/time';
import { SERVER_TIME_HEADER } from '@baby-log/domain/wire';
import axios, { isAxiosError, type AxiosInstance, type AxiosResponse } from 'axios';
import { NotReached } from './errors.ts';
import { serverUrl } from './serverUrl';

/** What a proxy in front of the server may say. Any other answer without the server's time is the network's own. */
const PROXY_STATUSES = [413, 429, 500, 502, 503, 504];

function fromServer(response: AxiosResponse): AxiosResponse {
  if (response.headers[SERVER_TIME_HEADER] || PROXY_STATUSES.includes(response.status)) return response;
  throw new NotReached();
}

export function createHttp(): AxiosInstance {
  const http = axios.create({ baseURL: serverUrl, timeout: 20 * SECOND });
  http.interceptors.response.use(fromServer, (error: unknown) => {
    if (isAxiosError(error) && error.response) fromServer(error.response);
    throw error;
  });
  return http;
}

/** For calls that carry no token. */
export const publicApi = createHttp();
