import { create } from 'axios';
import { retry } from 'es-toolkit';
import { ProviderError } from './errors';

const TIMEOUT_MS = 15_000;
const RETRY_DELAY_MS = 2_000;
const PAUSE_MS = 60_000;

function reopeningTime(retryAfter = '') {
  const time = /^\d+$/.test(retryAfter) ? Date.now() + retryAfter * 1000 : Date.parse(retryAfter);
  return time || undefined;
}

function kindOfStatus(status) {
  if (status >= 500) return 'server';
  return [401, 403].includes(status) ? 'key' : 'rejected';
}

/** HTTP to the provider: the timeout, the one automatic retry and the pause after a rate limit. */
export function createTransport({ baseUrl, apiKey, isOnline, retryDelayMs = RETRY_DELAY_MS }) {
  let pause = { until: 0 };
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
    const timer = setTimeout(abort, TIMEOUT_MS);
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
    if (Date.now() < pause.until) throw new ProviderError('rateLimit', pause);

    const { status, data, headers } = await exchange(request, signal);
    if (status === 429) {
      pause = { until: Date.now() + PAUSE_MS, reopensAt: reopeningTime(headers['retry-after']) };
      throw new ProviderError('rateLimit', pause);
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

  return { send, pausedUntil: () => pause.until };
}
