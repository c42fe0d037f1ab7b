import { AxiosError, type AxiosInstance, type AxiosRequestConfig } from 'axios';

export const STALL_LIMIT = 20_000;

/** Makes a request that may take any time, but not `timeout` without a byte going either way. */
export async function untilStalled(
  client: AxiosInstance,
  { timeout = STALL_LIMIT, signal, ...config }: AxiosRequestConfig,
) {
  const controller = new AbortController();
  const abort = () => controller.abort();
  let stall: ReturnType<typeof setTimeout> | undefined;
  function noteProgress() {
    clearTimeout(stall);
    if (!controller.signal.aborted) stall = setTimeout(abort, timeout);
  }

  noteProgress();
  if (signal?.aborted) abort();
  signal?.addEventListener?.('abort', abort);
  try {
    const progress = { onUploadProgress: noteProgress, onDownloadProgress: noteProgress };
    return await client.request({ ...config, ...progress, timeout: 0, signal: controller.signal });
  } catch (error) {
    const hasStalled = controller.signal.aborted && !signal?.aborted;
    throw hasStalled ? new AxiosError('The request stalled.', AxiosError.ECONNABORTED) : error;
  } finally {
    signal?.removeEventListener?.('abort', abort);
    // Progress may still be reported after the reply.
    abort();
    clearTimeout(stall);
  }
}
