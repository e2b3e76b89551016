import { pickBy } from 'es-toolkit';
import { z } from 'zod';
import { isCandidateId } from './candidates';
import { currentCycle, FIRST_CYCLE, isOpenCycle } from './cycles';
import { SEGMENTS } from './filters';

const BAD_ID = 'This link has no valid candidate id. An id looks like S8OH00001.';
const BAD_TYPE = 'This link has an unknown type. Use all, individual, pac or corporate.';
const badCycle = () =>
  `This link has no valid cycle. Use an even year from ${FIRST_CYCLE} to ${currentCycle()}.`;

// The router decodes a parameter more than once, which would corrupt a "%" in a name.
const shield = (text) => text.replaceAll('~', '~7E').replaceAll('%', '~25');
const unshield = (text) => text.replaceAll('~25', '%').replaceAll('~7E', '~');

const linkSchema = z.object({
  id: z.string(BAD_ID).trim().toUpperCase().refine(isCandidateId, BAD_ID),
  cycle: z.coerce.number({ error: badCycle }).refine(isOpenCycle, { error: badCycle }).optional(),
  type: z
    .string(BAD_TYPE)
    .toLowerCase()
    .pipe(z.enum(Object.keys(SEGMENTS), BAD_TYPE))
    .default('all'),
  contributor: z
    .string('This link names more than one contributor.')
    .trim()
    .transform(unshield)
    .optional(),
  record: z.coerce.string().optional(),
});

export function readLink(params) {
  const { data, error } = linkSchema.safeParse(pickBy(params, Boolean));
  return error ? { problem: error.issues[0].message } : { link: data };
}

const linkTo =
  (pathname) =>
  ({ contributor = '', ...params }) => ({
    pathname,
    params: pickBy({ ...params, contributor: shield(contributor) }, Boolean),
  });

export const candidateLink = linkTo('/candidate/[id]');
export const contributionsLink = linkTo('/candidate/[id]/contributions');
export const contributionLink = linkTo('/candidate/[id]/contribution/[record]');
