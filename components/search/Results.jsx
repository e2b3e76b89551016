import { startCase } from 'es-toolkit';
import { useState } from 'react';
import { dotted } from '../../lib/format';
import { prepareCandidate } from '../../lib/hooks/useCampaign';
import { useOpenScreen } from '../../lib/hooks/useNavigate';
import { candidateLink } from '../../lib/navigation/links';
import { foldRace, isOffYear, isOneRace, mayBeTwoSeats } from '../../lib/search/races';
import { centsRaised, ranInSpecial } from '../../lib/search/results';
import { chipLabels } from '../../lib/search/searchQuery';
import Announced from '../Announced';
import { Footnote } from '../Card';
import { LastUpdated, SavedDataBanner } from '../Freshness';
import PagedList from '../PagedList';
import { ActionRow } from '../Row';
import CandidateRow from './CandidateRow';
import { offYearText } from './NoResults';

/** Says which search the rows answer, since the form above may have been edited since. */
function headingOf(query, { surname, amongSaved }) {
  const name = query.text && `“${query.text.replace(/^["“]|["”]$/g, '')}”`;
  const withChips = (text) => dotted(text, ...chipLabels(query));
  const bySurname = surname && `the surname “${startCase(surname)}”`;
  if (amongSaved)
    return `Found among saved candidates: ${withChips(bySurname ?? name)}. There may be others.`;
  return bySurname
    ? `Not filed as ${name}. Showing matches for ${withChips(bySurname)}.`
    : `Results for ${withChips(name)}`;
}

function factsOfRace(results) {
  const totals = results
    .filter(({ inactive }) => !inactive)
    .map(({ row }) => centsRaised(row) ?? 0);
  return {
    largest: totals.length > 1 ? Math.max(...totals) : 0,
    hasSpecial: results.some(ranInSpecial),
  };
}

function ResultRow({ onUnfold, ...props }) {
  const { folded, isAll } = props.item;
  if (!folded) return <CandidateRow {...props} />;
  return (
    <ActionRow
      label={`Show ${isAll ? '' : 'at least '}${folded} with no total listed`}
      captions={['They have reported no money so far, or their campaign has since become a PAC.']}
      onPress={onUnfold}
    />
  );
}

/** A search's rows under their heading. `form` goes above the heading, and `children` below it. */
export default function Results({ query, load, resetKey, form, empty, children }) {
  const openScreen = useOpenScreen();
  const [unfoldedKey, setUnfoldedKey] = useState();
  const loads = load ? [load] : [];
  const { results = [], done, stalled } = load?.value ?? {};
  const hasRows = results.length > 0;
  const race = hasRows && isOneRace(query) ? factsOfRace(results) : undefined;
  const fold = race && unfoldedKey !== resetKey && foldRace(results);

  function open({ row, election: shown }) {
    const election = centsRaised(row) ? shown : query.year;
    prepareCandidate(row, load.fetchedAt);
    openScreen(candidateLink({ id: row.id, election }));
  }

  return (
    <>
      <SavedDataBanner loads={loads} />
      <PagedList
        resetKey={resetKey}
        // A race comes by money, so any later pages belong in the fold.
        load={{ ...load, done: done || Boolean(fold), stalled }}
        needs={loads}
        rows={
          fold
            ? [...fold.before, { folded: fold.folded.length, isAll: done }, ...fold.after]
            : results
        }
        RowComponent={ResultRow}
        rowProps={{ race, onOpen: open, onUnfold: () => setUnfoldedKey(resetKey) }}
        header={
          <>
            {form}
            <LastUpdated loads={loads}>
              {hasRows && <Announced variant="control">{headingOf(query, load.value)}</Announced>}
            </LastUpdated>
            {hasRows && isOffYear(query) && <Footnote>{offYearText(query)}</Footnote>}
            {hasRows && mayBeTwoSeats(query, results) && (
              <Footnote>
                With two incumbents, these may be races for two different seats. The FEC does not
                say who ran for which.
              </Footnote>
            )}
            {children}
          </>
        }
        empty={empty}
        footnote={
          <>
            {hasRows && <Footnote>Filing with the FEC does not mean being on the ballot.</Footnote>}
            {results.some(({ row }) => row.raised) && (
              <Footnote>
                Totals include loans and transfers. They leave out a committee that became a PAC,
                whose money is on the candidate’s own screen.
              </Footnote>
            )}
          </>
        }
      />
    </>
  );
}
