import { create } from 'axios';
import { noop, retry } from 'es-toolkit';
import { ProviderError } from './errors';

const TIMEOUT_MS = 15_000;
const RETRY_DELAY_MS = 2_000;

function kindOfStatus(status) {
  if (status >= 500) return 'server';
  return [401, 403].includes(status) ? 'key' : 'rejected';
}

/**
 * HTTP to the provider: the timeout, the one automatic retry and the wait after a rate limit.
 * `uncached` holds the axios options that keep this platform's HTTP cache out. A device can wrongly
 * report being offline, so `isOnline` only chooses the words, and `onReply` corrects it.
 */
export function createTransport({
  baseUrl,
  apiKey,
  rateLimit,
  uncached,
  isOnline,
  onReply = noop,
  retryDelayMs = RETRY_DELAY_MS,
}) {
  const http = create({
    baseURL: baseUrl,
    params: { api_key: apiKey },
    // The default, `committee_id[]=`, is silently ignored and brings every committee's receipts.
    paramsSerializer: { indexes: null },
    // No cookies are sent or looked for. React Native sends them by default.
    withCredentials: false,
    withXSRFToken: false,
    validateStatus: null,
    ...uncached,
  });
  const spoiled = new Set();
  let lastStamp = 0;

  // The provider's gateway replays any reply to an address that it has seen, errors included.
  function unseenAddress() {
    lastStamp = Math.max(lastStamp + 1, Date.now());
    return { fresh: lastStamp };
  }

  // Android reports axios's own timeout as a network error, so the timer is ours.
  async function exchange(path, params) {
    const controller = new AbortController();
    const timer = setTimeout(() => controller.abort(), TIMEOUT_MS);
    try {
      return await http.get(path, { params, signal: controller.signal });
    } catch {
      if (!isOnline()) throw new ProviderError('offline');
      throw new ProviderError(controller.signal.aborted ? 'timeout' : 'unreachable');
    } finally {
      clearTimeout(timer);
    }
  }

  async function sendOnce({ path, params, meansEmpty, read }, skipsGateway) {
    await rateLimit.restore();
    if (rateLimit.msToWait()) throw new ProviderError('rateLimit');
    const { status, data, headers } = await exchange(path, {
      ...params,
      ...(skipsGateway && unseenAddress()),
    });
    onReply();
    rateLimit.noteReply({ status, headers });
    if (status === 429) throw new ProviderError('rateLimit');
    if (status === 200) return read(data);
    if (status === 404 && meansEmpty?.(data))
      return {
        ...read({ results: [], pagination: { count: 0, is_count_exact: true } }),
        notFound: true,
      };
    const isPortal = status < 500 && typeof data === 'string';
    throw new ProviderError(isPortal ? 'unreadable' : kindOfStatus(status));
  }

  /** The page that `request.read` makes of the reply. `skipsGateway` asks past its cache. */
  function send(request, { skipsGateway } = {}) {
    const address = JSON.stringify([request.path, request.params]);
    const attempt = () =>
      sendOnce(request, skipsGateway || spoiled.has(address)).catch((error) => {
        spoiled.add(address);
        throw error;
      });
    return retry(attempt, {
      retries: 1,
      delay: retryDelayMs,
      shouldRetry: ({ kind }) => ['server', 'timeout'].includes(kind),
    });
  }

  return send;
}
