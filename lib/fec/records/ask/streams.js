/**
 * A campaign is read as a few streams that do not overlap: people's gifts, everyone else's, people's
 * corrections, each line of refunds, and ActBlue's and WinRed's copies, which never count.
 */
import { union, uniq } from 'es-toolkit';
import { perSnapshot } from '../store/perSnapshot';
import { areDone } from '../store/scans';
import { conduits, corrections, others, people, queriesOf, spending } from './queries';

const FIRST_CYCLE_WITH_LINES = 2008;

/** Where Congress's form and the President's list each kind of record. */
const LINES = {
  F3: {
    individuals: ['11AI'],
    transfers: ['12'],
    own: ['11D', '13A'],
    A: ['20A'],
    B: ['20B'],
    C: ['20C'],
  },
  F3P: {
    individuals: ['17A'],
    transfers: ['18'],
    own: ['17D', '19A'],
    A: ['28A'],
    B: ['28B'],
    C: ['28C'],
  },
};

/** The forms that the committees should file. */
export function expectedForms(scope) {
  const officeOf = ({ type }) => (['H', 'S', 'P'].includes(type) ? type : scope.id[0]);
  return uniq(scope.committees.map((it) => (officeOf(it) === 'P' ? 'F3P' : 'F3')));
}

/** Those, and any other that a row shows they did. */
const formsIn = ({ scope, forms }) =>
  union(expectedForms(scope), forms).filter((form) => form in LINES);

/** The query once for each line of these kinds. Old cycles cannot be asked by line, and are sifted. */
export function onLines(query, kinds, forms = Object.keys(LINES)) {
  if (kinds.length && query.two_year_transaction_period[0] < FIRST_CYCLE_WITH_LINES) return [query];
  return forms.flatMap((form) =>
    kinds
      .flatMap((kind) => LINES[form][kind])
      .map((line) => ({ ...query, line_number: `${form}-${line}` })),
  );
}

/** Each stream's part of a query. */
export const STREAMS = {
  people: (query) => [people(query)],
  others: (query) => [others(query)],
  corrections: (query) => [corrections(query)],
  refunds: (query, snapshot) => onLines(spending(query), snapshot.scope.refunds, formsIn(snapshot)),
  conduits: (query) => [conduits(query)],
};

export const ALL_STREAMS = Object.keys(STREAMS);

export const RECEIPT_STREAMS = ['people', 'others', 'corrections'];

/** A snapshot that holds all of these is whole. */
export const COUNTING_STREAMS = [...RECEIPT_STREAMS, 'refunds'];

/** The queries of these streams, with no filter. */
export const streamsOf = perSnapshot((snapshot, names = COUNTING_STREAMS) =>
  queriesOf(snapshot.scope).flatMap((query) =>
    names.flatMap((name) => STREAMS[name](query, snapshot)),
  ),
);

export const isWhole = (snapshot) => areDone(snapshot, streamsOf(snapshot));
