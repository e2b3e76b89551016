import { startCase } from 'es-toolkit';
import { useMemo } from 'react';
import { chipLabels, hasChips, isOneSeat } from '../../lib/search/searchQuery';
import { dotted } from '../../lib/format';
import { prepareCandidate } from '../../lib/hooks/useCampaign';
import { useOpenScreen } from '../../lib/hooks/useNavigate';
import { followSearch, useSearchResults } from '../../lib/hooks/useSearch';
import { candidateLink } from '../../lib/navigation/links';
import Announced from '../Announced';
import Card, { Footnote } from '../Card';
import { LastUpdated, SavedDataBanner } from '../Freshness';
import PagedList from '../PagedList';
import { ActionRow, NoteRow } from '../Row';
import Screen from '../Screen';
import { NONE_READABLE } from '../wording';
import CandidateRow, { centsRaised } from './CandidateRow';
import SearchForm from './SearchForm';
import Suggestions, { ZipChoices } from './Suggestions';

/** Says which search the rows answer, since the form above may have been edited since. */
function ResultsHeading({ query, surname }) {
  const name = query.text && `“${query.text.replace(/^["“]|["”]$/g, '')}”`;
  const text = surname
    ? `Not filed as ${name}. Showing matches for the surname ${dotted(`“${startCase(surname)}”`, ...chipLabels(query))}.`
    : `Results for ${dotted(name, ...chipLabels(query))}`;
  return <Announced variant="control">{text}</Announced>;
}

function NoResults({ query, unreadable }) {
  if (!query || unreadable) {
    return (
      <Card>
        <NoteRow>
          {query ? NONE_READABLE : 'Search federal candidates by name, state, party or office.'}
        </NoteRow>
      </Card>
    );
  }
  return (
    <Card>
      <NoteRow>No candidates match. Try fewer filters.</NoteRow>
      {query.text !== '' &&
        (hasChips(query) ? (
          <ActionRow
            label="Search this name with no filters"
            onPress={() => followSearch({ text: query.text })}
          />
        ) : (
          <NoteRow>Try the surname alone, or its first few letters.</NoteRow>
        ))}
    </Card>
  );
}

/** The most that anyone raised, when all who show money are in one race. */
function largestInRace(query, results = []) {
  const funded = results.filter(({ row }) => row.raised);
  const isOneRace =
    query && isOneSeat(query) && funded.every(({ election }) => election === funded[0].election);
  return isOneRace && funded.length > 1
    ? Math.max(...funded.map(({ row }) => centsRaised(row) ?? 0))
    : undefined;
}

export default function SearchScreen() {
  const { query, otherwise, zip, isZip, seats, results } = useSearchResults();
  const load = isZip ? { ...seats, done: Boolean(seats.value) } : results;
  const loads = query ? [load] : [];
  const { value, fetchedAt } = results;
  const rows = value?.results;
  const hasRows = rows?.length > 0;

  const openScreen = useOpenScreen();
  const election = query?.year;
  const largest = largestInRace(query, rows);
  const rowProps = useMemo(
    () => ({
      largest,
      onOpen(row) {
        prepareCandidate(row, fetchedAt, election);
        openScreen(candidateLink({ id: row.id, election }));
      },
    }),
    [openScreen, fetchedAt, election, largest],
  );

  const asksWhich = isZip && seats.value && seats.value.house.length !== 1;
  return (
    <Screen title="Campaign Finance">
      <SavedDataBanner loads={loads} />
      <PagedList
        resetKey={JSON.stringify(query ?? null)}
        load={load}
        needs={loads}
        rows={rows}
        RowComponent={CandidateRow}
        rowProps={rowProps}
        header={
          <>
            <SearchForm />
            <LastUpdated loads={loads}>
              {hasRows && <ResultsHeading query={query} surname={value.surname} />}
            </LastUpdated>
            {query && !isZip && (
              <Suggestions {...{ query, otherwise, zip }} seats={seats.value} results={rows} />
            )}
          </>
        }
        empty={
          isZip ? (
            asksWhich && <ZipChoices zip={zip} seats={seats.value} />
          ) : (
            <NoResults query={query} unreadable={results.unreadable} />
          )
        }
        footnote={
          <>
            {hasRows && <Footnote>Filing with the FEC does not mean being on the ballot.</Footnote>}
            {rows?.some(({ row }) => row.raised) && (
              <Footnote>
                Totals include loans and transfers, and leave out a committee that became a PAC.
              </Footnote>
            )}
          </>
        }
      />
    </Screen>
  );
}
