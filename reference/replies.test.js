import { createRateLimit } from '../lib/fec/rateLimit';
import { fetchPage } from '../lib/fec/records/ask/requests';
import { committeeRow, totalsRow } from '../lib/fec/schemas/campaigns';
import { candidateRow } from '../lib/fec/schemas/candidates';
import { pageOf } from '../lib/fec/schemas/page';
import { receiptRow } from '../lib/fec/schemas/records';
import { createTransport } from '../lib/fec/transport';
import { startStandIn } from '../stand-in/server';
import { memoryStorage } from '../testing/memoryStorage';
import { exchanges, referenceData } from './files';

test.each([
  ['candidates-search', candidateRow],
  ['committees-history', committeeRow],
  ['receipts', receiptRow()],
  ['receipts-empty-with-count', receiptRow()],
])('every row of the live reply %s is readable', (name, schema) => {
  const body = referenceData(`replies/${name}.json`);
  const { rows, unreadable } = pageOf(schema)(body);
  expect([rows.length, unreadable]).toEqual([body.results.length, 0]);
});

test("every row of the provider's replies to the app's kinds of request is readable", () => {
  const schemas = [
    [/schedule_a/, receiptRow()],
    [/committees/, committeeRow],
    [/candidate\/.*totals/, totalsRow],
    [/./, candidateRow],
  ];
  const replies = exchanges().filter(
    ({ name, status }) => status === 200 && /^(plan|walk|search|history)\//.test(name),
  );
  const unreadable = replies.filter(
    ({ path, body }) => pageOf(schemas.find(([at]) => at.test(path))[1])(body).unreadable,
  );
  expect([replies.length > 100, unreadable]).toEqual([true, []]);
});

test.each([
  [400, 'rejected'],
  [403, 'key'],
  [404, 'no rows'],
  [422, 'rejected'],
  [429, 'rateLimit'],
  [504, 'server'],
])('the live error %i means %s', async (status, meaning) => {
  const body = JSON.stringify(referenceData(`replies/error-${status}.json`));
  const server = await startStandIn({
    site: (_, response) => response.writeHead(status).end(body),
  });
  const send = createTransport({
 rateLimit: createRateLimit(memoryStorage()),
    baseUrl: server.origin,
    isOnline: () => true,
    retryDelayMs: 0,
  });
  const query = { schedule: 'a', two_year_transaction_period: [2024] };
  const outcome = await fetchPage(send, { query, sort: 'date_desc' }).then(
    ({ rows }) => rows.length || 'no rows',
    ({ kind }) => kind,
  );
  server.close();
  expect(outcome).toBe(meaning);
});
