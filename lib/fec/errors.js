const MESSAGES = {
  offline: "You're offline. Load this once online to view it later.",
  unreachable: "Couldn't reach the FEC. Check your connection.",
  rateLimit: 'Too many requests, try again in a minute',
  timeout: 'The FEC took too long to answer.',
  server: "The FEC's service had a problem.",
  key: "The FEC refused this app's access key. An update of the app may fix it.",
  rejected: "The FEC couldn't answer this request.",
  unreadable: "The reply couldn't be read. If this network has a sign-in page, open that first.",
  changed: 'The FEC updated these records while they were loading.',
};

/** Holds only its kind and a plain message. The HTTP error is left out: its URL has the key. */
export class ProviderError extends Error {
  constructor(kind) {
    super(MESSAGES[kind]);
    this.kind = kind;
    this.at = Date.now();
  }
}

const NETWORK_FAULTS = ['offline', 'unreachable', 'timeout'];
const PROVIDERS_REST_MS = 60_000;

/** Whether to try again unasked. A provider that has just failed is left alone for a minute. */
export const isWorthRetrying = ({ kind, at }) =>
  NETWORK_FAULTS.includes(kind) || Math.abs(Date.now() - at) > PROVIDERS_REST_MS;
