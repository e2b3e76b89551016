/** What the app relies on in saved data. Anything of another shape is treated as never saved. */
import { z } from 'zod';

const candidate = z.object({
  id: z.string(),
  electionYears: z.array(z.number()),
  electionDistricts: z.array(z.unknown()),
  cycles: z.array(z.number()),
});

/** The rows of each kind of page, by its path. The first that matches holds. */
const ROWS = [
  [/^\/candidates\/|^\/opened\/|^\/candidate\/\w+\/history\//, candidate],
  [
    /\/committees\//,
    z.object({ id: z.string(), cycle: z.int(), candidateIds: z.array(z.string()).optional() }),
  ],
  [/\/totals\//, z.union([z.object({ cycle: z.int() }), z.object({ election: z.int() })])],
  [/\/by_/, z.object({ cents: z.int() })],
  [/./, z.object({})],
];

export const isSavedPage = (path, { rows }) =>
  ROWS.find(([pattern]) => pattern.test(path))[1]
    .array()
    .safeParse(rows).success;

const TEXTS = ['contributorName', 'employer', 'occupation', 'city', 'state', 'date', 'line'];

/** Records come by the thousand, so this is a plain test. */
export const isSavedRow = (row) =>
  typeof row?.id === 'string' &&
  typeof row.committeeId === 'string' &&
  Number.isInteger(row.cents) &&
  Number.isInteger(row.cycle) &&
  TEXTS.every((field) => ['undefined', 'string'].includes(typeof row[field]));

const scan = z
  .looseObject({
    query: z.looseObject({ schedule: z.string(), committee_id: z.array(z.string()) }),
    sort: z.string(),
    done: z.boolean(),
    count: z.int(),
    received: z.int(),
    cursor: z.looseObject({ id: z.string() }).optional(),
  })
  .refine(({ done, cursor }) => done || cursor);

export const savedIndex = z
  .array(
    z.looseObject({
      id: z.string(),
      format: z.int(),
      fetchedAt: z.number(),
      scope: z.looseObject({
        id: z.string(),
        committees: z.array(z.looseObject({ id: z.string(), cycle: z.int() })),
        refunds: z.array(z.enum(['A', 'B', 'C'])),
      }),
      forms: z.array(z.string()),
      scans: z.array(scan),
      parts: z.array(z.string()),
      size: z.int(),
    }),
  )
  .catch([]);
