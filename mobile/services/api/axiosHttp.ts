import { parseJson } from '@lead-capture/core';
import { isAxiosError, type AxiosInstance, type AxiosRequestConfig } from 'axios';
import type { gzipBody } from '../device/gzipBody';
import type { Http } from '../sync/http';
import { untilStalled } from './untilStalled';

/** The sync engine's HTTP port on axios. The engine writes and reads the JSON itself. */
export const axiosHttp =
  (client: AxiosInstance, gzip: typeof gzipBody, config: AxiosRequestConfig): Http =>
  async ({ method, path, body, signal }) => {
    let text = '';
    const { status } = await untilStalled(client, {
      ...config,
      method,
      url: path,
      signal,
      data: body && (await gzip(body)),
      headers: body ? { 'Content-Type': 'application/json', 'Content-Encoding': 'gzip' } : {},
      transformRequest: [],
      transformResponse(raw: string, _headers, status) {
        text = raw;
        // The client's interceptors read refusals.
        return status === 200 ? raw : parseJson(raw);
      },
    }).catch((error: unknown) => {
      if (isAxiosError(error) && error.response) return error.response;
      throw error;
    });
    return { status, text };
  };
