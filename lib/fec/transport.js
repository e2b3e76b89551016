import { create } from 'axios';
import { retry } from 'es-toolkit';
import { createStore } from 'zustand/vanilla';
import { ProviderError } from './errors';

const TIMING = { timeoutMs: 15_000, retryDelayMs: 2_000, pauseMs: 60_000 };

function reopeningTime(retryAfter = '') {
  const time = /^\d+$/.test(retryAfter) ? Date.now() + retryAfter * 1000 : Date.parse(retryAfter);
  return time || undefined;
}

function kindOfStatus(status) {
  if (status >= 500) return 'server';
  return [401, 403].includes(status) ? 'key' : 'rejected';
}

/** HTTP to the provider: the timeout, the one automatic retry and the pause after a rate limit. */
export function createTransport({ baseUrl, apiKey, isOnline, timing }) {
  const { timeoutMs, retryDelayMs, pauseMs } = { ...TIMING, ...timing };
  const pause = createStore(() => ({ until: 0, reopensAt: undefined }));
  const http = create({
    baseURL: baseUrl,
    params: { api_key: apiKey },
    // The default, `committee_id[]=`, is silently ignored and brings every committee's receipts.
    paramsSerializer: { indexes: null },
    // No cookies are sent or looked for. React Native sends them by default.
    withCredentials: false,
    withXSRFToken: false,
    validateStatus: null,
  });

  // Android reports axios's own timeout as a network error, so the timer is ours.
  async function exchange({ path, params }, signal) {
    const controller = new AbortController();
    const abort = () => controller.abort();
    const timer = setTimeout(abort, timeoutMs);
    signal?.addEventListener('abort', abort);
    try {
      return await http.get(path, { params, signal: controller.signal });
    } catch {
      if (!isOnline()) throw new ProviderError('offline');
      throw new ProviderError(controller.signal.aborted ? 'timeout' : 'unreachable');
    } finally {
      clearTimeout(timer);
      signal?.removeEventListener('abort', abort);
    }
  }

  async function sendOnce(request, signal) {
    if (!isOnline()) throw new ProviderError('offline');
    if (Date.now() < pause.getState().until) throw new ProviderError('rateLimit', pause.getState());

    const { status, data, headers } = await exchange(request, signal);
    if (status === 429) {
      pause.setState({
        until: Date.now() + pauseMs,
        reopensAt: reopeningTime(headers['retry-after']),
      });
      throw new ProviderError('rateLimit', pause.getState());
    }
    if (status === 200) return data;
    if (status === 404 && request.meansEmpty?.(data))
      return { results: [], pagination: { count: 0 } };
    const isPortal = status < 500 && typeof data === 'string';
    throw new ProviderError(isPortal ? 'unreadable' : kindOfStatus(status));
  }

  const send = (request, signal) =>
    retry(() => sendOnce(request, signal), {
      retries: 1,
      delay: retryDelayMs,
      signal,
      shouldRetry: ({ kind }) => !signal?.aborted && ['server', 'timeout'].includes(kind),
    });

  return { send, pause };
}
