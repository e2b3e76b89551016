/** Seeded histories of one device and a changing provider, checked after every action. */
import { isEqual, last } from 'es-toolkit';
import * as fc from 'fast-check';
import { ID, oneCampaign, renumbered } from '../../../testing/campaigns';
import { filtersOver } from '../../../testing/filters';
import {
  campaignRows,
  expectedList,
  expectedRanking,
  expectedTally,
} from '../../../testing/oracle';
import { idsOf, withProvider } from '../../../testing/provider';
import { answerIn } from './listAnswer';

const [MINUTE, HOUR, DAY] = [60_000, 3_600_000, 86_400_000];
const START = oneCampaign({ rows: 700, seed: 3 });
const provider = withProvider(START);

/** Each takes one report's rows, as reloaded, to what the amended report holds. */
const AMENDMENTS = {
  renumber: (rows) => rows,
  reprice: (rows) =>
    rows.map((row, at) =>
      at % 3 || row.contribution_receipt_amount < 100
        ? row
        : { ...row, contribution_receipt_amount: row.contribution_receipt_amount + 1 },
    ),
  redate: (rows) =>
    rows.map((row, at) => (at % 4 ? row : { ...row, contribution_receipt_date: '2024-02-02' })),
  withdraw: (rows) => rows.slice(3),
  add: (rows) => [
    ...rows,
    ...rows.slice(0, 4).map((row) => ({
      ...row,
      sub_id: String(BigInt(row.sub_id) + 1_000_000n + BigInt(rows.length) * 10_000n),
    })),
  ],
};

const fewFilters = fc.sample(filtersOver(START, ['2023-06-01', '2024-01-01', '2024-09-01']), {
  seed: 1,
  numRuns: 10,
});
const filters = fc.oneof(
  fc.constantFrom({}, { type: 'pac' }, { sort: 'amount_desc' }),
  fc.constantFrom(...fewFilters),
);
const rarely = (value) => fc.constantFrom(undefined, undefined, undefined, value);
const action = (weight, kind, fields = {}) => ({
  weight,
  arbitrary: fc.record({ kind: fc.constant(kind), ...fields }),
});

const actions = fc.oneof(
  action(8, 'list', {
    filter: filters,
    depth: fc.constantFrom(50, 150, 400),
    extent: rarely('all'),
    refresh: rarely(true),
  }),
  action(4, 'summary', {
    extent: fc.constantFrom(undefined, undefined, 'more', 'all'),
    refresh: rarely(true),
  }),
  action(3, 'amend', {
    how: fc.constantFrom(...Object.keys(AMENDMENTS)),
    year: fc.constantFrom(2023, 2024),
    report: fc.constantFrom('Q1', 'Q2', 'Q3', 'YE'),
    midLoad: fc.boolean(),
  }),
  action(2, 'fail', {
    fault: fc.constantFrom(
      'serverError',
      'portal',
      'cutShort',
      'repeatedRow',
      'badRow',
      'rateLimit',
    ),
    times: fc.constantFrom(1, 2),
    match: fc.constantFrom('schedule_a', 'last_index'),
  }),
  action(2, 'restart'),
  action(2, 'signal', { online: fc.constantFrom(true, true, false) }),
  action(2, 'wait', { ms: fc.constantFrom(2 * MINUTE, HOUR, 7 * HOUR, 3 * DAY) }),
);

test('nothing is exact unless the provider once said so, and nothing read is lost offline', async () => {
  const exactSeen = { lists: 0, rankings: 0 };
  await fc.assert(
    fc.asyncProperty(fc.array(actions, { minLength: 30, maxLength: 30 }), async (history) => {
      // A new day, so that the gateway has forgotten the last history, and always the same hour.
      provider.passTime(DAY - (Date.now() % DAY) + 14 * HOUR);
      Object.assign(provider.standIn, { data: START, gateway: true }).recover();
      provider.online = true;
      provider.launch();
      const scope = await provider.scope();
      const moments = [campaignRows(START, ID, 2024)];
      const read = [];
      let lastLoad = 0;

      function amend({ how, year, report }) {
        // The provider loads once a night.
        const nextNight = (Math.floor(lastLoad / DAY) + 1) * DAY;
        if (Date.now() < nextNight) provider.passTime(nextNight - Date.now());
        lastLoad = Date.now();
        const isAmended = (row) => row.report_year === year && row.report_type === report;
        provider.change((rows) => [
          ...rows.filter((row) => !isAmended(row)),
          ...AMENDMENTS[how](renumbered(rows.filter(isAmended), lastLoad)),
        ]);
        moments.push(campaignRows(provider.standIn.data, ID, 2024));
      }

      const steps = {
        async list({ filter, ...how }) {
          const list = await provider.list(scope, filter, how);
          const ids = idsOf(list.rows);
          read.push({ filter, ids, done: list.done, edition: list.edition.id });
          if (!list.exact) return;
          exactSeen.lists += 1;
          const { count, cents } = list.sum;
          const truths = moments.map((rows) => expectedList(rows, filter));
          expect(
            truths.some((rows) =>
              isEqual([idsOf(rows), expectedTally(rows)], [ids, { count, cents }]),
            ),
          ).toBe(true);
          // A refresh that succeeds gives the provider's answer as it is now.
          if (how.refresh && !list.error && list.edition === list.editions[0])
            expect(ids).toEqual(idsOf(last(truths)));
        },
        async summary(how) {
          const { exact, top = [], categories } = await provider.summary(scope, how);
          const rankings = moments.map(expectedRanking);
          for (const { key, cents } of top.filter(({ final }) => final))
            expect(rankings.flat()).toContainEqual({ key, cents });
          if (!exact) return;
          exactSeen.rankings += 1;
          const shown = [top.map(({ key, cents }) => ({ key, cents })), categories.pac.cents];
          const truths = moments.map((rows, at) => [
            rankings[at].slice(0, 10),
            expectedTally(expectedList(rows, { type: 'pac' })).cents,
          ]);
          expect(truths).toContainEqual(shown);
        },
        amend(how) {
          if (!how.midLoad) return amend(how);
          const stop = provider.client.recordsOf(scope).store.subscribe(() => [stop(), amend(how)]);
          return undefined;
        },
        fail: ({ fault, times, match }) => provider.standIn.fail({ kind: fault, times, match }),
        restart() {
          // This clock stands still, and two launches in one millisecond would repeat an address.
          provider.passTime(1000);
          return provider.restart();
        },
        signal: ({ online }) => Object.assign(provider, { online }),
        wait: ({ ms }) => provider.passTime(ms),
      };
      for (const step of history) await steps[step.kind](step);

      await provider.restart();
      provider.online = false;
      for (const { filter, ids, done, edition } of read) {
        const offline = await provider.list(scope, filter, { depth: Infinity });
        if (done) expect(offline.done).toBe(true);
        // Its own edition still has it all, or a newer one has been read at least as far.
        const own = offline.editions.find(({ id }) => id === edition);
        if (own) expect(idsOf(answerIn(own, filter).rows)).toEqual(expect.arrayContaining(ids));
        else expect(offline.done || offline.rows.length >= ids.length - 30).toBe(true);
      }
    }),
    { numRuns: Number(process.env.MODEL_RUNS ?? 20), endOnFailure: true },
  );
  expect(Math.min(exactSeen.lists, exactSeen.rankings)).toBeGreaterThan(10);
}, 900_000);
