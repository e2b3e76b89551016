import { currentCycle } from '../../lib/finance/cycles';
import { dotted } from '../../lib/format';
import { isOffYear, isOneRace } from '../../lib/search/races';
import { chipLabels } from '../../lib/search/searchQuery';
import Card from '../Card';
import { NoteRow } from '../Row';
import { NONE_READABLE } from '../wording';

export const offYearText = ({ office, year }) =>
  `${office === 'P' ? 'The President is elected' : 'Puerto Rico elects its one member'} every four years, so ${year} has no election.`;

function whyEmpty(query) {
  if (isOffYear(query)) return offYearText(query);
  if (!isOneRace(query) || query.party) return 'No candidates match. Try fewer filters.';
  const race = dotted(...chipLabels(query));
  return `The FEC lists nobody ${query.year < currentCycle() ? '' : 'yet '}for ${race}.`;
}

/** Why a search has no rows. `children` are rows that offer a way on. */
export default function NoResults({ query, unreadable, children }) {
  return (
    <Card>
      <NoteRow>{unreadable ? NONE_READABLE : whyEmpty(query)}</NoteRow>
      {!unreadable && children}
    </Card>
  );
}
