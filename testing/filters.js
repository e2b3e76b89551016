import * as fc from 'fast-check';
import { SORTS } from '../lib/finance/filterFields';
import { changed } from '../lib/finance/filters';

/** Filters of the sheet's fields, with values that some rows of the data have. */
export function filtersOver({ schedule_a: rows }, days) {
  const sometimes = (oneIn, ...values) =>
    fc.oneof(
      { weight: oneIn - 1, arbitrary: fc.constant(undefined) },
      { weight: 1, arbitrary: fc.constantFrom(...values) },
    );
  const corrected = rows.filter(
    (row) => row.memo_code && row.entity_type === 'IND' && row.line_number === '11AI',
  );
  const someRows = [...rows.slice(0, 3), ...corrected.slice(0, 12)];
  return fc
    .record({
      type: sometimes(2, 'individual', 'pac', 'corporate'),
      records: sometimes(4, 'all', 'all', 'passed', 'transfers', 'own'),
      sort: fc.constantFrom(...Object.keys(SORTS)),
      min: sometimes(3, 250_00, 520_51, 3300_00),
      max: sometimes(4, 3300_00, 5000_00),
      from: sometimes(4, ...days.slice(0, 2)),
      to: sometimes(4, ...days.slice(1)),
      state: sometimes(4, ['OH'], ['AE', 'TX'], ['-OH'], ['OH', 'OTHER']),
      city: sometimes(
        15,
        ...someRows.map((row) => row.contributor_city).filter((city) => /^[A-Z ]+$/.test(city)),
      ),
      name: sometimes(8, 'm', 'c', 'pac', 'Partners', 'act'),
      contributor: sometimes(8, ...someRows.map((row) => row.contributor_name)),
      employer: sometimes(6, 'retired', 'sample', 'self', 'ba'),
      omit: sometimes(3, ['USSAMPLEBANK'], ['RETIRED', 'SELFEMPLOYED']),
      occupation: sometimes(10, 'a', 'co'),
      election: sometimes(10, 'P', 'G2024'),
    })
    .map((fields) => changed({}, fields));
}
