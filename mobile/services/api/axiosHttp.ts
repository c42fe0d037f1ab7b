import { parseJson } from '@lead-capture/core';
import { isAxiosError, type AxiosInstance, type AxiosRequestConfig } from 'axios';
import type { Http } from '../sync/http';

/** A request may take any time, but not this long without a byte going either way. */
export const STALL_LIMIT = 20_000;

/** Gives what to send under `Content-Encoding: gzip`. */
export type GzipBody = (text: string) => Promise<string | ArrayBuffer>;

/** The sync engine's HTTP port on axios. The engine writes and reads the JSON itself. */
export const axiosHttp =
  (client: AxiosInstance, gzipBody: GzipBody, config: AxiosRequestConfig): Http =>
  async ({ method, path, body, signal }) => {
    const controller = new AbortController();
    const abort = () => controller.abort();
    const data = body && (await gzipBody(body));
    if (signal?.aborted) abort();
    signal?.addEventListener('abort', abort);
    let stall = setTimeout(abort, STALL_LIMIT);
    function noteProgress() {
      clearTimeout(stall);
      if (!controller.signal.aborted) stall = setTimeout(abort, STALL_LIMIT);
    }

    let text = '';
    try {
      const { status } = await client.request({
        ...config,
        method,
        url: path,
        data,
        headers: body ? { 'Content-Type': 'application/json', 'Content-Encoding': 'gzip' } : {},
        timeout: 0,
        signal: controller.signal,
        onUploadProgress: noteProgress,
        onDownloadProgress: noteProgress,
        transformRequest: [],
        transformResponse(raw: string, _headers, status) {
          text = raw;
          // The client's interceptors read refusals.
          return status === 200 ? raw : parseJson(raw);
        },
      });
      return { status, text };
    } catch (error) {
      if (isAxiosError(error) && error.response) return { status: error.response.status, text };
      throw error;
    } finally {
      signal?.removeEventListener('abort', abort);
      clearTimeout(stall);
      // Progress may still be reported after the reply.
      abort();
    }
  };
