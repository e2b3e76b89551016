/** The gateway's count of a key's requests. Replies from its cache count too. */
const { FAULTS } = require('./faults');

const HOUR_MS = 60 * 60 * 1000;

/** `start` is `{ limit, remaining }`, or null for no limit. The whole limit returns each hour. */
function createRateLimiter(start) {
  if (!start) return { allowance: null, admit: (answer) => answer() };
  const allowance = { remaining: start.limit, ...start };
  let renewsAt = Date.now() + HOUR_MS;

  async function admit(answer) {
    if (Date.now() >= renewsAt) {
      allowance.remaining = allowance.limit;
      renewsAt = Date.now() + HOUR_MS;
    }
    const isSpent = allowance.remaining <= 0;
    if (!isSpent) allowance.remaining -= 1;
    const { limit, remaining } = allowance;
    const reply = isSpent
      ? FAULTS.rateLimit(undefined, { retryAfter: Math.ceil((renewsAt - Date.now()) / 1000) })
      : await answer();
    const headers = {
      ...reply.headers,
      'X-RateLimit-Limit': limit,
      'X-RateLimit-Remaining': reply.status === 429 ? 0 : remaining,
    };
    return { ...reply, headers };
  }

  return { allowance, admit };
}

module.exports = { createRateLimiter };
