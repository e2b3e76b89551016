import { useCallback } from 'react';
import { candidateLink } from '../../lib/finance/links';
import { chipLabels } from '../../lib/finance/searchQuery';
import { dotted } from '../../lib/format';
import { prepareCandidate } from '../../lib/hooks/useCampaign';
import { useOpenScreen } from '../../lib/hooks/useLink';
import { useSearchResults } from '../../lib/hooks/useSearch';
import Card, { Footnote } from '../Card';
import { LastUpdated, SavedDataBanner } from '../Freshness';
import PagedList from '../PagedList';
import { NoteRow } from '../Row';
import Screen from '../Screen';
import { NONE_READABLE } from '../wording';
import CandidateRow from './CandidateRow';
import SearchForm from './SearchForm';

/** Says which search the rows answer, since the form above may have been edited since. */
function ResultsHeading({ query, surname }) {
  const name = query.text && `“${query.text}”`;
  return (
    <Footnote role="status" variant="control">
      {surname
        ? `No match for ${name}. Showing matches for the surname ${dotted(`“${surname}”`, ...chipLabels(query))}.`
        : `Results for ${dotted(name, ...chipLabels(query))}`}
    </Footnote>
  );
}

function emptyMessage(query, { unreadable }) {
  if (!query) return 'Search federal candidates by name, state, party or office.';
  return unreadable ? NONE_READABLE : 'No candidates match. Try fewer filters.';
}

export default function SearchScreen() {
  const { query, results } = useSearchResults();
  const { value, fetchedAt } = results;
  const loads = query ? [results] : [];
  const hasRows = value?.candidates.length > 0;

  const openScreen = useOpenScreen();
  const year = query?.year;
  const open = useCallback(
    (candidate) => {
      prepareCandidate(candidate, fetchedAt, year);
      openScreen(candidateLink({ id: candidate.id, cycle: year }));
    },
    [openScreen, fetchedAt, year],
  );

  return (
    <Screen title="Campaign Finance">
      <SavedDataBanner loads={loads} />
      <PagedList
        resetKey={query}
        load={results}
        needs={loads}
        rows={value?.candidates}
        RowComponent={CandidateRow}
        onOpen={open}
        header={
          <>
            <SearchForm />
            {hasRows && <ResultsHeading query={query} surname={value.surname} />}
            <LastUpdated loads={loads} />
          </>
        }
        empty={
          <Card>
            <NoteRow>{emptyMessage(query, results)}</NoteRow>
          </Card>
        }
        footnote={
          hasRows && <Footnote>Filing with the FEC does not mean being on the ballot.</Footnote>
        }
      />
    </Screen>
  );
}
