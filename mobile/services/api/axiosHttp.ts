import { isAxiosError, type AxiosInstance, type AxiosRequestConfig } from 'axios';
import { parseJson, type Http } from '../sync/http';

/** The sync engine's HTTP port on axios. The engine writes and reads the JSON itself. */
export const axiosHttp =
  (client: AxiosInstance, config: AxiosRequestConfig): Http =>
  async ({ method, path, body }) => {
    let text = '';
    const { status } = await client
      .request({
        ...config,
        method,
        url: path,
        data: body,
        headers: { 'Content-Type': 'application/json' },
        transformRequest: [],
        transformResponse(raw: string, _headers, status) {
          text = raw;
          // The client's interceptors read refusals.
          return status === 200 ? raw : parseJson(raw);
        },
      })
      .catch((error: unknown) => {
        if (isAxiosError(error) && error.response) return error.response;
        throw error;
      });
    return { status, text };
  };
