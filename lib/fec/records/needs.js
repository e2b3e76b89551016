/** The queries that must be held before a filter's list is known. */
import { uniqBy } from 'es-toolkit';
import { ALL_CYCLES } from '../../finance/cycles';
import { isDone } from './coverage';
import { corporateQueries, linesAddUp, onLinesFor } from './lines';
import { corrections, others, people, queriesOf, thirdsOf, unfiltered } from './queries';

/** Format 1 asked for one spelling of an employer, and took the individuals' line on trust. */
function format1Parts(edition, query, { type, counted }) {
  const asked = query.contributor_employer
    ? { ...query, contributor_employer: query.contributor_employer.slice(0, 1) }
    : query;
  const [onTheLine = others(asked)] = onLinesFor(edition, others(asked), 'individuals');
  const parts = {
    individual: [people(asked), onTheLine],
    pac: [others(asked)],
    corporate: [onTheLine],
  };
  return parts[type] ?? (counted ? [people(asked), others(asked)] : thirdsOf(asked));
}

function partsOf(edition, query, filter) {
  if (edition.format1) return format1Parts(edition, query, filter);
  if (filter.type === 'corporate') return corporateQueries(edition, query);
  if (filter.type === 'pac') return [others(query)];
  // An individual whose type was left blank is among the others. A conduit is never one, nor counts.
  const gifts = filter.type || filter.counted ? [people(query), others(query)] : thirdsOf(query);
  return [...gifts, corrections(query)];
}

/** For each ten committees, the filter's `query` and the `parts` that decide how far its list goes. */
export const needsOf = (edition, filter) =>
  queriesOf(edition.scope, filter).map((query) => ({
    query,
    parts: partsOf(edition, query, filter),
  }));

export const partsFor = (edition, filter) => needsOf(edition, filter).flatMap(({ parts }) => parts);

/** The queries under which a corporate gift could still lie on a line that was not asked for. */
export const unprovenFor = (edition, filter) =>
  filter.type === 'corporate' && !edition.format1
    ? queriesOf(edition.scope, filter).filter(
        (query) => !isDone(edition, others(query)) && !linesAddUp(edition, query),
      )
    : [];

/** The lookups that would settle whether these rows' positive memos answer a correction. */
export function lookupsFor(edition, rows) {
  const unsettled = edition.format1 ? [] : rows.filter(({ rests }) => rests && rests !== 'itself');
  const lookups = unsettled.flatMap(({ committeeId, cycle, date, cents, rests }) => {
    const sameEvent = {
      ...unfiltered({ committee_id: [committeeId], two_year_transaction_period: [cycle] }),
      min_amount: cents / 100,
      max_amount: cents / 100,
      ...(date && { min_date: date, max_date: date }),
    };
    return rests === 'rivals'
      ? [corrections(sameEvent), people(sameEvent)]
      : [corrections(sameEvent)];
  });
  return uniqBy(lookups, (query) => JSON.stringify(query)).filter(
    (query) => !isDone(edition, query),
  );
}

export const spansCycles = ({ scope }) => scope.cycle === ALL_CYCLES;
