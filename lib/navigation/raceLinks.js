import { z } from 'zod';
import { OFFICES } from '../finance/candidates';
import { FIRST_CYCLE, furthestElection } from '../finance/cycles';
import { isStateCode } from '../finance/places';
import { isOneRace } from '../search/races';
import { searchChips } from '../search/searchQuery';

const BAD_RACE =
  'This link names no race. One looks like /?office=H&state=OH&district=3&year=2026.';

const code = z.string().trim().toUpperCase();

const RACE_LINK = z
  .object({
    office: code.pipe(z.enum(Object.keys(OFFICES))),
    state: code.refine(isStateCode).optional(),
    district: code
      .regex(/^\d\d?$/)
      .transform((digits) => digits.padStart(2, '0'))
      .optional(),
    year: z.coerce.number().multipleOf(2).min(FIRST_CYCLE),
  })
  .refine((race) => isOneRace(race) && race.year <= furthestElection());

/** A link's parameters as `{ race }`, or `{ problem }`. Search needs none. */
export function readRaceLink(params) {
  if (!params?.office) return {};
  const { data } = RACE_LINK.safeParse(params);
  return data ? { race: { text: '', ...searchChips(data) } } : { problem: BAD_RACE };
}

export const raceLink = (race) => ({ pathname: '/', params: searchChips(race) });
