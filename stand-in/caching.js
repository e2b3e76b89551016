/** The provider marks every reply as cacheable, errors too, and a gateway in front obeys. */

const HOUR_MS = 60 * 60 * 1000;

/** From 13:00 UTC, receipts and totals are good until 23:30. */
function eveningExpiry({ pathname }) {
  const now = Date.now();
  const [start, end] = [
    new Date(now).setUTCHours(13, 0, 0, 0),
    new Date(now).setUTCHours(23, 30, 0, 0),
  ];
  return /\/totals|\/schedules\//.test(pathname) && now >= start && now <= end ? end : undefined;
}

function cachingHeaders(url) {
  const expiry = eveningExpiry(url);
  return expiry
    ? { Expires: new Date(expiry).toUTCString() }
    : { 'Cache-Control': 'public, max-age=3600' };
}

/** Replays the reply to an address until it expires, whatever the request's headers ask. */
function withGateway(fromOrigin) {
  const kept = new Map();
  return async (url) => {
    if (kept.get(url.href)?.until > Date.now()) return kept.get(url.href).reply;
    const reply = await fromOrigin(url);
    kept.set(url.href, { reply, until: eveningExpiry(url) ?? Date.now() + HOUR_MS });
    return reply;
  };
}

module.exports = { cachingHeaders, withGateway };
