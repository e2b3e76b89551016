import { classify } from '../lib/finance/counting';
import { recordsFrom } from '../lib/finance/records';

/** Records from these parsed rows. Each is a person's $250 gift unless it says otherwise. */
export const recordsWith = (rows) =>
  recordsFrom(
    rows.map((fields, at) =>
      classify({
        id: String(at + 1),
        committeeId: 'C00000100',
        cycle: 2024,
        contributorName: `DONOR, NUMBER ${at}`,
        cents: 250_00,
        date: '2024-03-05',
        entityType: 'IND',
        form: 'F3',
        line: fields.refund ? '20A' : '11AI',
        ...fields,
      }),
    ),
  );
