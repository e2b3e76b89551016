import { mapValues, pickBy } from 'es-toolkit';
import { z } from 'zod';
import { isCandidateId } from '../finance/candidates';
import { ALL_CYCLES, currentCycle, FIRST_CYCLE, isOpenCycle } from '../finance/cycles';
import { FIELDS } from '../finance/filterFields';
import { readFilter, textsOf } from '../finance/filters';

const BAD_ID = 'This link has no valid candidate id. An id looks like S8OH00001.';
const badCycle = () =>
  `This link has no valid cycle. Use an even year from ${FIRST_CYCLE} to ${currentCycle()}.`;

const oneCycle = z.coerce.number({ error: badCycle }).refine(isOpenCycle, { error: badCycle });

const linkSchema = (cycle) =>
  z.object({
    id: z.string(BAD_ID).trim().toUpperCase().refine(isCandidateId, BAD_ID),
    cycle: cycle.optional(),
    election: z.coerce.number().int().multipleOf(2).min(FIRST_CYCLE).optional().catch(undefined),
    record: z.coerce.string().optional(),
    // A list that one of the FEC's summaries opened says why the two differ.
    via: z.literal('summary').optional().catch(undefined),
  });

const CANDIDATE_LINK = linkSchema(oneCycle);
const LIST_LINK = linkSchema(
  z.union([z.string().trim().toLowerCase().pipe(z.literal(ALL_CYCLES)), oneCycle], {
    error: badCycle,
  }),
);

function read(schema, params) {
  const { data, error } = schema.safeParse(pickBy(params, Boolean));
  return error ? { problem: error.issues[0].message } : { link: data };
}

/** A link's parameters as `{ link }`, or `{ problem }`. */
export const readCandidateLink = (params) => read(CANDIDATE_LINK, params);

const showsUncounted = ({ counted }) => z.stringbool().safeParse(counted).data === false;

/** The same for a list, whose `link.filter` is read from the link too. */
export function readListLink(params) {
  const { link, problem } = read(LIST_LINK, params);
  if (problem) return { problem };
  const texts = {
    ...params,
    // States may repeat, as they do on fec.gov.
    state: params.state && String(params.state),
    records: params.records ?? (showsUncounted(params) ? 'all' : undefined),
  };
  const repeated = Object.keys(FIELDS).find((name) => Array.isArray(texts[name]));
  if (repeated) return { problem: `This link gives “${repeated}” more than once.` };
  const { filter, errors } = readFilter(texts, { cycle: link.cycle, decimalMark: '.' });
  if (filter) return { link: { ...link, filter } };
  const [[name, message]] = Object.entries(errors);
  return { problem: `This link’s “${name}” can’t be used. ${message}.` };
}

/** A filter as a list's parameters. One that is not set is undefined, which removes it. */
export const filterLinkParams = (filter) => mapValues(textsOf(filter), (text) => text || undefined);

const linkTo =
  (pathname) =>
  ({ filter = {}, ...params }) => ({
    pathname,
    params: { ...pickBy(params, Boolean), ...pickBy(textsOf(filter), Boolean) },
  });

export const candidateLink = linkTo('/candidate/[id]');
export const contributionsLink = linkTo('/candidate/[id]/contributions');
export const contributionLink = linkTo('/candidate/[id]/contribution/[record]');
