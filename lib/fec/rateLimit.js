/** What is known of the shared key's rate limit: whether it has room, and any wait that it imposed. */
import { attemptAsync, once } from 'es-toolkit';
import { z } from 'zod';
import { parseStored } from '../storage/parseStored';

const STORAGE_KEY = 'rateLimitWait';
const SHORTEST_WAIT_MS = 60_000;
const WINDOW_MS = 60 * 60_000;
const FEWEST_REMAINING = 60;
const SMALLEST_SHARE = 1 / 5;

const savedWait = z.object({ from: z.number(), ms: z.number() });

const askedWait = (retryAfter = '') =>
  (/^\d+$/.test(retryAfter) ? retryAfter * 1000 : Date.parse(retryAfter) - Date.now()) || 0;

export function createRateLimit(storage) {
  let ends = { byClock: 0, byTimer: 0 };
  let shortUntil = 0;

  function waitFor(ms) {
    ends = { byClock: Date.now() + ms, byTimer: performance.now() + ms };
  }

  return {
    /** Takes up a wait that began before this launch. */
    restore: once(async () => {
      const [, text] = await attemptAsync(() => storage.getItem(STORAGE_KEY));
      const wait = parseStored(savedWait, text);
      if (wait?.from <= Date.now()) waitFor(wait.from + wait.ms - Date.now());
    }),

    noteReply({ status, headers }) {
      const remaining = parseInt(headers['x-ratelimit-remaining'], 10);
      const isShort =
        remaining < FEWEST_REMAINING || remaining < headers['x-ratelimit-limit'] * SMALLEST_SHARE;
      shortUntil = isShort ? Date.now() + WINDOW_MS : 0;
      if (status !== 429) return;
      const ms = Math.max(SHORTEST_WAIT_MS, askedWait(headers['retry-after']));
      waitFor(ms);
      attemptAsync(() => storage.setItem(STORAGE_KEY, JSON.stringify({ from: Date.now(), ms })));
    },

    hasRoom: () => Date.now() >= shortUntil,

    // The clock can be set back and the timer stops while a phone sleeps, so the sooner one wins.
    msToWait: () =>
      Math.max(0, Math.min(ends.byClock - Date.now(), ends.byTimer - performance.now())),
  };
}
