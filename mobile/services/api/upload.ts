import type { AxiosRequestConfig } from 'axios';
import type { FileBody } from '@/services/device/fileAccess.types';

/** The part of a request that sends a file as its body, with time for a slow network. */
export const uploadOf = (body: FileBody): AxiosRequestConfig => ({
  data: body,
  // Left alone, axios takes a phone's `{ uri }` for JSON.
  transformRequest: [],
  headers: { 'Content-Type': 'application/octet-stream' },
  timeout: 600_000,
});
