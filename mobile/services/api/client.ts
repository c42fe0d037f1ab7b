import { apiErrorSchema, type ApiErrorBody } from '@lead-capture/core';
import { create, isAxiosError, type AxiosRequestConfig } from 'axios';
import { useSessionStore } from '@/stores/session';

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

/** Something answered in the server's place, such as a Wi-Fi sign-in page, or the reply was cut short. */
export class ForeignReplyError extends Error {
  constructor() {
    super('Something other than the server answered. This network may need you to sign in to it first.');
  }
}

interface ReplySchema<Reply> {
  safeParse(data: unknown): { success: true; data: Reply } | { success: false };
}

/** Makes a call, and believes its reply only if it fits the schema. */
export async function request<Reply>(schema: ReplySchema<Reply>, config: AxiosRequestConfig): Promise<Reply> {
  const reply = schema.safeParse((await api.request(config)).data);
  if (!reply.success) throw new ForeignReplyError();
  return reply.data;
}

/** The server's own refusal. An error status from a proxy or a Wi-Fi portal is none. */
export function refusalOf(error: unknown): (ApiErrorBody & { status: number }) | undefined {
  if (!isAxiosError(error) || !error.response) return undefined;
  const { data } = apiErrorSchema.safeParse(error.response.data);
  return data && { ...data, status: error.response.status };
}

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
