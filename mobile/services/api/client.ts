import { readRefusal, readReply, type ReplySchema } from '@lead-capture/core';
import { create, isAxiosError, type AxiosRequestConfig } from 'axios';
import { useSessionStore } from '@/stores/session';
import { untilStalled } from './untilStalled';

export interface Destination {
  serverUrl: string;
  token?: string;
}

declare module 'axios' {
  interface AxiosRequestConfig {
    /** Whom the request is for, when that need not be whoever is signed in as it leaves. */
    destination?: Destination;
  }
}

/** Paths only, so that the token never goes to another host. Uploads set a longer `timeout`. */
export const api = create({ timeout: 20_000, allowAbsoluteUrls: false });

api.interceptors.request.use((config) => {
  const { account, serverUrl } = useSessionStore.getState();
  config.destination ??= account?.credentials ?? { serverUrl: serverUrl ?? '' };
  config.baseURL = config.destination.serverUrl;
  if (config.destination.token) config.headers.Authorization = `Bearer ${config.destination.token}`;
  return config;
});

/** Makes a call, and believes its reply only if it fits the schema. */
export const request = async <Reply>(schema: ReplySchema<Reply>, config: AxiosRequestConfig) =>
  readReply(schema, (await untilStalled(api, config)).data);

export const refusalOf = (error: unknown) =>
  isAxiosError(error) && error.response ? readRefusal(error.response) : undefined;

export const isNotFound = (error: unknown) => isAxiosError(error) && error.response?.status === 404;

/** What to tell the user about any failure. */
export function errorMessage(error: unknown): string {
  const refusal = refusalOf(error);
  if (refusal) return refusal.message;
  if (!isAxiosError(error))
    return error instanceof Error ? error.message : 'Something went wrong. Try again.';
  if (error.response)
    return `The server is not available (error ${error.response.status}). Try again shortly.`;
  if (error.code === 'ECONNABORTED') return 'The server took too long to answer. Try again.';
  return 'The server cannot be reached. Check your connection and try again.';
}
