/** Seeded histories of one device and a changing provider, through the watchers that hooks use. */
import { compact, isEqual, last, uniqBy } from 'es-toolkit';
import * as fc from 'fast-check';
import { ID, oneCampaign, renumbered } from '../../../testing/campaigns';
import { filtersOver } from '../../../testing/filters';
import {
  campaignRows,
  expectedList,
  expectedRanking,
  expectedTally,
} from '../../../testing/oracle';
import { idsOf, shownBy, withProvider } from '../../../testing/provider';
import { tally } from '../../finance/counting';
import { isBegun } from './store/snapshot';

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
const action = (weight, kind, fields = {}) => ({
  weight,
  arbitrary: fc.record({ kind: fc.constant(kind), ...fields }),
});

const actions = fc.oneof(
  action(6, 'open', { question: fc.tuple(fc.constant('list'), filters), hurried: fc.boolean() }),
  action(3, 'open', {
    question: fc.tuple(fc.constant('summary'), fc.constantFrom({}, { type: 'individual' })),
    hurried: fc.boolean(),
  }),
  action(7, 'tap', { control: fc.constantFrom('more', 'more', 'loadAll', 'refresh', 'retry') }),
  action(2, 'comeBack'),
  action(1, 'key', { hasRoom: fc.boolean() }),
  action(1, 'file', { table: fc.constantFrom('schedule_a', 'schedule_b'), from: fc.nat(600) }),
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
    match: fc.constantFrom('schedule_a', 'schedule_b', 'last_index'),
  }),
  action(2, 'restart'),
  action(2, 'signal', { online: fc.constantFrom(true, true, false) }),
  action(2, 'wait', { ms: fc.constantFrom(2 * MINUTE, HOUR, 7 * HOUR, 3 * DAY, 31 * DAY) }),
);

const sumsOf = (ranking) => ranking.map(({ names, cents }) => [names[0], cents]);

/** Whether what a screen shows as exact or final is what these provider rows give. */
function isTrue([kind, filter], shown, rows) {
  const truth = expectedList(rows, filter);
  if (kind === 'list') {
    const { count, cents } = tally(shown.rows);
    return (
      !shown.exact ||
      isEqual([idsOf(truth), expectedTally(truth)], [idsOf(shown.rows), { count, cents }])
    );
  }
  const ranking = expectedRanking(truth);
  if (shown.exact) return isEqual(sumsOf(shown.top), sumsOf(ranking.slice(0, 10)));
  return shown.top.every(
    ({ key, cents, final }) =>
      !final || ranking.some((one) => one.names.includes(key) && one.cents === cents),
  );
}

test('nothing is exact unless the provider once said so, and no screen steps back in time', async () => {
  const exactSeen = { list: 0, summary: 0 };
  await fc.assert(
    fc.asyncProperty(
      fc.boolean(),
      fc.array(actions, { minLength: 30, maxLength: 30 }),
      async (hasRoom, history) => {
        // A new day, so that the gateway has forgotten the last history, and always the same hour.
        provider.passTime(DAY - (Date.now() % DAY) + 14 * HOUR);
        Object.assign(provider.standIn, { data: START, gateway: true }).recover();
        provider.online = true;
        provider.launch();
        const scope = await provider.scope();
        const moments = [campaignRows(START, ID, 2024)];
        let screen;
        let lastLoad = 0;
        let isRefreshOwed = false;

        function loadOvernight(edit) {
          // The provider loads once a night.
          const nextNight = (Math.floor(lastLoad / DAY) + 1) * DAY;
          if (Date.now() < nextNight) provider.passTime(nextNight - Date.now());
          lastLoad = Date.now();
          const { data } = provider.standIn;
          provider.standIn.data = { ...data, ...edit(data) };
          moments.push(campaignRows(provider.standIn.data, ID, 2024));
          isRefreshOwed = false;
        }

        const amend = ({ how, year, report }) =>
          loadOvernight(({ schedule_a: rows }) => {
            const isAmended = (row) => row.report_year === year && row.report_type === report;
            const amended = AMENDMENTS[how](renumbered(rows.filter(isAmended), lastLoad));
            return { schedule_a: [...rows.filter((row) => !isAmended(row)), ...amended] };
          });

        const steps = {
          async open({ question, hurried }) {
            const watcher = provider.client.watch(scope, ...question, screen?.watcher);
            screen?.watcher.leave();
            screen = { question, watcher, seen: [] };
            const { seen } = screen;
            watcher.store.subscribe(() => seen.push(shownBy(watcher)));
            if (hurried) {
              const stop = watcher.store.subscribe(({ busy }) => busy && [stop(), watcher.leave()]);
              await watcher.enter();
              stop();
            }
            await watcher.enter();
          },
          tap({ control }) {
            isRefreshOwed ||= control === 'refresh';
            return shownBy(screen.watcher)[control]();
          },
          comeBack() {
            screen.watcher.leave();
            return screen.watcher.enter();
          },
          key: (key) => (key.hasRoom ? (provider.standIn.rateLimit = null) : provider.crowdKey()),
          file: ({ table, from }) =>
            loadOvernight(({ [table]: rows }) => {
              const copies = renumbered(rows.slice(from % rows.length).slice(0, 2), lastLoad);
              const added = copies.map((row, at) => ({ ...row, sub_id: `5${lastLoad}0000${at}` }));
              return { [table]: [...rows, ...added] };
            }),
          amend(how) {
            if (!how.midLoad) return amend(how);
            const stop = screen.watcher.store.subscribe(
              (load, before) => load.unread < before.unread && [stop(), amend(how)],
            );
            return undefined;
          },
          fail: ({ fault, times, match }) => provider.standIn.fail({ kind: fault, times, match }),
          async restart() {
            // This clock stands still, and two launches in one millisecond would repeat an address.
            provider.passTime(1000);
            isRefreshOwed = false;
            await provider.restart();
            await steps.open(screen);
          },
          signal: ({ online }) => Object.assign(provider, { online }),
          wait: ({ ms }) => provider.passTime(ms),
        };

        function check() {
          const { question, watcher, seen } = screen;
          const now = shownBy(watcher);
          const times = compact(seen.map(({ fetchedAt }) => fetchedAt));
          expect(times).toEqual([...times].sort((a, b) => a - b));
          for (const shown of uniqBy([...seen.splice(0, seen.length - 1), now], (it) => it.value))
            expect(!shown.value || moments.some((rows) => isTrue(question, shown, rows))).toBe(
              true,
            );
          expect([now.busy, Boolean(now.value ?? now.error)]).toEqual([false, true]);
          expect(watcher.set.snapshots().filter(isBegun).length).toBeLessThanOrEqual(2);
          exactSeen[question[0]] += Number(Boolean(now.exact));

          // Once nothing is said to be wrong, a Refresh has brought the provider's answer as it is now.
          if (!isRefreshOwed || now.error || now.failure || now.replaced) return;
          expect(isTrue(question, now, last(moments))).toBe(true);
          isRefreshOwed = false;
        }

        steps.key({ hasRoom });
        await steps.open({ question: ['list', { type: 'pac' }] });
        for (const step of history) {
          await steps[step.kind](step);
          check();
        }

        const before = shownBy(screen.watcher);
        provider.online = false;
        await steps.restart();
        const offline = shownBy(screen.watcher);
        if (before.value && !before.replaced) expect(offline.fetchedAt).toBe(before.fetchedAt);
        if (before.done && !before.replaced) expect(offline.done).toBe(true);
      },
    ),
    { numRuns: Number(process.env.MODEL_RUNS ?? 20), endOnFailure: true },
  );
  expect(Math.min(exactSeen.list, exactSeen.summary)).toBeGreaterThan(10);
}, 900_000);
