const { once } = require('node:events');
const { createServer } = require('node:http');
const { setTimeout: sleep } = require('node:timers/promises');
const { cachingHeaders, withGateway } = require('./caching');
const campaigns = require('./campaigns');
const candidates = require('./candidates');
const { disbursements } = require('./disbursements');
const { FAULTS, json } = require('./faults');
const { Refusal } = require('./parameters');
const { createRateLimiter } = require('./rateLimit');
const { receipts } = require('./receipts');
const tallies = require('./tallies');
const { seatsOfZip } = require('./zipCodes');

const ROUTES = [
  [/^\/v1\/candidates\/search\/$/, candidates.search],
  [/^\/v1\/candidates\/totals\/$/, candidates.races],
  [/^\/v1\/candidate\/([HSP]\w{8})\/history\/$/, campaigns.history],
  [/^\/v1\/candidate\/([HSP]\w{8})\/totals\/$/, campaigns.totals],
  [/^\/v1\/candidate\/([HSP]\w{8})\/committees\/history\/(?:(\d{4})\/)?$/, campaigns.committees],
  [/^\/v1\/committee\/(C\d{8})\/totals\/$/, campaigns.committeeTotals],
  [/^\/v1\/elections\/search\/$/, seatsOfZip],
  [/^\/v1\/schedules\/schedule_a\/$/, receipts],
  [/^\/v1\/schedules\/schedule_a\/by_(employer|occupation|state)\/$/, tallies.byCommittee],
  [/^\/v1\/schedules\/schedule_a\/by_state\/by_candidate\/$/, tallies.statesByCandidate],
  [/^\/v1\/schedules\/schedule_b\/$/, disbursements],
];

function answer(data, { pathname, searchParams }) {
  try {
    const [path, handler] = ROUTES.find(([pattern]) => pattern.test(pathname)) ?? [];
    if (!handler) throw new Refusal(501, `The stand-in has no path ${pathname}`);
    const body = handler(data, searchParams, ...path.exec(pathname).slice(1));
    return json(200, { api_version: '1.0', ...body });
  } catch (error) {
    const status = error instanceof Refusal ? error.status : 500;
    return json(status, { message: error.message, status });
  }
}

/**
 * Starts a local OpenFEC on loopback. `site` serves whatever is not under /v1. The result's `data`,
 * `delayMs`, `gateway` (a cache in front, like the real one) and `rateLimit` may be replaced while it
 * runs, and `requests` logs what it was asked. `rateLimit` is `{ limit, remaining }` for the coming
 * hour, or null for a key with no limit and no headers.
 */
async function startStandIn({ data, port = 0, delayMs = 0, site, rateLimit = { limit: 1000 } }) {
  let faults = [];
  let limiter = createRateLimiter(rateLimit);
  const standIn = {
    data,
    delayMs,
    gateway: false,
    requests: [],
    get rateLimit() {
      return limiter.allowance;
    },
    set rateLimit(allowance) {
      limiter = createRateLimiter(allowance);
    },
    /** Spoils the next `times` replies whose address matches `match`. */
    fail({ match = '', times = Infinity, ...fault }) {
      faults.push({ ...fault, match: new RegExp(match), times: Number(times) });
    },
    recover() {
      faults = [];
    },
  };

  function controlRateLimit({ limit, remaining = limit }) {
    if (limit !== 'none' && ![limit, remaining].every((value) => /^\d+$/.test(value)))
      return json(400, { message: 'limit must be a count or "none", and remaining a count' });
    standIn.rateLimit =
      limit === 'none' ? null : { limit: Number(limit), remaining: Number(remaining) };
    return json(200, { rateLimit: standIn.rateLimit });
  }

  function control({ pathname, searchParams }) {
    if (pathname === '/control/rate-limit')
      return controlRateLimit(Object.fromEntries(searchParams));
    if (pathname === '/control/recover') standIn.recover();
    else if (Object.hasOwn(FAULTS, searchParams.get('kind')))
      standIn.fail(Object.fromEntries(searchParams));
    else return json(400, { message: `kind must be one of ${Object.keys(FAULTS).join(', ')}` });
    return json(200, { faults: faults.length });
  }

  async function fromOrigin(url) {
    const fault = faults.find(({ match, times }) => times > 0 && match.test(url.href));
    if (fault) fault.times -= 1;
    const wait = sleep(Number(fault?.delayMs ?? standIn.delayMs), undefined, { ref: false });
    const truth = answer(standIn.data, url);
    const reply = fault ? FAULTS[fault.kind](truth, fault) : truth;
    await wait;
    return reply;
  }
  const throughGateway = withGateway(fromOrigin);

  async function provide(url, headers) {
    const entry = { url, headers, startedAt: performance.now() };
    standIn.requests.push(entry);
    const reply = await limiter.admit(() => (standIn.gateway ? throughGateway : fromOrigin)(url));
    Object.assign(entry, { endedAt: performance.now(), bytes: Buffer.byteLength(reply.body) });
    return reply;
  }

  const server = createServer(async (request, response) => {
    const url = new URL(request.url, standIn.origin);
    const isControl = request.method === 'POST' && url.pathname.startsWith('/control/');
    if (site && !isControl && !url.pathname.startsWith('/v1/')) return site(request, response);
    const { status, body, headers } = isControl
      ? control(url)
      : await provide(url, request.headers);
    response.writeHead(status, {
      'Content-Type': 'application/json',
      'Access-Control-Allow-Origin': '*',
      ...cachingHeaders(url),
      ...headers,
    });
    return response.end(body);
  });
  // Generating a huge campaign stalls the process, and an idle timeout would then reset a request.
  server.keepAliveTimeout = 0;
  await once(server.listen(port, '127.0.0.1'), 'listening');

  standIn.origin = `http://127.0.0.1:${server.address().port}`;
  standIn.close = () => {
    server.close();
    server.closeAllConnections();
  };
  return standIn;
}

module.exports = { startStandIn };
