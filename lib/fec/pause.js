const SHORTEST_PAUSE_MS = 60_000;

const askedWait = (retryAfter = '') =>
  (/^\d+$/.test(retryAfter) ? retryAfter * 1000 : Date.parse(retryAfter) - Date.now()) || 0;

/** The wait after a rate limit: a minute, or longer if the provider asks. */
export function createPause() {
  let ends = { byClock: 0, byTimer: 0 };
  return {
    begin(retryAfter) {
      const ms = Math.max(SHORTEST_PAUSE_MS, askedWait(retryAfter));
      ends = { byClock: Date.now() + ms, byTimer: performance.now() + ms };
    },
    // The clock can be set back and the timer stops while a phone sleeps, so the sooner one wins.
    msLeft: () =>
      Math.max(0, Math.min(ends.byClock - Date.now(), ends.byTimer - performance.now())),
  };
}
