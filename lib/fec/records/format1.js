/** Format 1 saved each page of receipts under its request. This reads them as editions. */
import { groupBy, isEqual, mapValues, omit, sortBy } from 'es-toolkit';
import { FRESH_MS } from '../freshness';
import { emptyEdition, withSteps } from './edition';
import { stepFrom } from './pages';
import { receiptsRequest, sortOfParam } from './queries';

const PATH = '/schedules/schedule_a/';
const CURSOR = ['last_index', 'last_contribution_receipt_date', 'last_contribution_receipt_amount'];

const groupFor = (baseUrl, cycle, committeeId) => `${baseUrl}${PATH}${cycle}/${committeeId}`;

function readKey(key) {
  const [baseUrl, params] = key.split(`${PATH}[`);
  return params && { baseUrl, params: Object.fromEntries(JSON.parse(`[${params}`)) };
}

/** The cache group of a format 1 entry: its candidate, or for receipts their cycle and committee. */
export function format1Group(key) {
  const { baseUrl, params } = readKey(key) ?? {};
  if (params) return groupFor(baseUrl, params.two_year_transaction_period, params.committee_id[0]);
  return /\/(?:candidate|opened)\/(\w{9})/.exec(key)?.[1];
}

function queryOf(params) {
  return mapValues(omit(params, [...CURSOR, 'sort', 'per_page']), (value, name) => {
    if (name.endsWith('_amount')) return Number(value);
    return ['two_year_transaction_period', 'contributor_state'].includes(name) ? [value] : value;
  });
}

/** The edition with one list's pages added, or undefined if they are of another state of the data. */
function withList(start, [first, ...later]) {
  const wanted = { query: queryOf(first.params), sort: sortOfParam(first.params.sort) };
  let edition = start;
  let entry = first;
  let lane;
  while (entry) {
    const read = { ...wanted, lane, start: lane?.edge, before: lane?.received ?? 0 };
    const rows = entry.payload.rows.map((row) => ({ ...row, cycle: start.scope.cycle }));
    const step = stepFrom(edition, read, { ...entry.payload, rows }, { forgiving: true });
    if (!step) return start.lanes.length ? undefined : edition;
    edition = withSteps(edition, [step]);
    lane = step.lane;
    const { params } = receiptsRequest({ ...wanted, start: lane.edge });
    const follows = (next) => CURSOR.every((name) => isEqual(next.params[name], params[name]));
    entry = !lane.done && later.find((next) => next.fetchedAt >= first.fetchedAt && follows(next));
  }
  return edition;
}

/** Each saved list as its pages, the first page first, from the oldest list to the newest. */
function listsAmong(entries) {
  const pages = entries.map((entry) => ({ ...entry, params: readKey(entry.key).params }));
  const lists = Object.values(
    groupBy(pages, ({ params }) => JSON.stringify([queryOf(params), params.sort])),
  )
    .map((list) =>
      sortBy(list, [
        ({ params }) => Number('last_index' in params),
        ({ params }) => -params.per_page,
      ]),
    )
    .filter(([first]) => !first.params.last_index);
  return sortBy(lists, [([first]) => first.fetchedAt]);
}

export async function format1Editions(cache, baseUrl, scope) {
  const ids = scope.committees.map(({ id }) => id);
  const groups = await Promise.all(
    ids.map((id) => cache.getGroup(groupFor(baseUrl, scope.cycle, id))),
  );
  const lists = listsAmong(groups.flat()).filter(([{ params }]) =>
    params.committee_id.every((id) => ids.includes(id)),
  );
  const saved = new Set(lists.flatMap(([{ params }]) => params.committee_id));
  const committees = scope.committees.filter(({ id }) => saved.has(id));
  const own = { ...scope, committees, partial: scope.partial || committees.length < ids.length };

  const editions = [];
  for (const list of lists) {
    const { fetchedAt } = list[0];
    const joined = fetchedAt - editions[0]?.fetchedAt < FRESH_MS && withList(editions[0], list);
    if (joined) editions[0] = joined;
    else
      editions.unshift(
        withList(emptyEdition({ scope: own, fetchedAt, outdated: true, format1: true }), list),
      );
  }
  return editions;
}
