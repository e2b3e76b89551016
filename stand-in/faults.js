/** Ways to fail on demand. Each turns the true reply into a faulty one. */

const json = (status, body, headers) => ({ status, body: JSON.stringify(body), headers });

const edited = (edit) => (reply) => {
  const body = JSON.parse(reply.body);
  return json(200, { ...body, ...edit(body) });
};

const estimated = (count) =>
  edited(({ pagination }) => ({ pagination: { ...pagination, count, is_count_exact: false } }));

const FAULTS = {
  rateLimit: (_, { retryAfter }) =>
    json(429, { error: { code: 'OVER_RATE_LIMIT' } }, retryAfter && { 'Retry-After': retryAfter }),
  serverError: () => json(500, { message: 'Internal error', status: 500 }),
  gatewayTimeout: () => json(504, { message: 'Query timed out' }),
  badKey: () => json(403, { error: { code: 'API_KEY_INVALID' } }),
  portal: () => ({
    status: 200,
    body: '<html><body>Sign in to this network</body></html>',
    headers: { 'Content-Type': 'text/html' },
  }),
  wrongShape: () => json(200, { results: 'soon' }),
  cutShort: (reply) => ({ ...reply, body: reply.body.slice(0, reply.body.length / 2) }),
  badRow: edited(({ results }) => ({
    results: results.map((row, at) => (at ? row : { row: '?' })),
  })),
  repeatedRow: edited(({ results }) => ({ results: [...results.slice(0, 1), ...results] })),
  overCount: estimated(745_519),
  underCount: estimated(1),
  // Only slow: the fault's `delayMs` does the work.
  delay: (reply) => reply,
};

module.exports = { FAULTS, json };
