import { mapValues } from 'es-toolkit';
import {
  chooseChips,
  submitSearch,
  useLinkedSearch,
  useSearchResults,
  useSearchState,
} from '../../lib/hooks/useSearch';
import { hasChips, searchChips } from '../../lib/search/searchQuery';
import Card from '../Card';
import { ActionRow, NoteRow } from '../Row';
import Screen from '../Screen';
import NoResults from './NoResults';
import Results from './Results';
import SearchForm from './SearchForm';
import Suggestions from './Suggestions';
import ZipChoices from './ZipChoices';

function Empty({ query, zip, load }) {
  const submitted = useSearchState('submitted');
  function searchWithout(chips) {
    const cleared = mapValues(chips, () => undefined);
    chooseChips(cleared);
    submitSearch({ ...submitted, ...cleared }, query);
  }
  const year = submitted?.year;
  const anyYear = year && (
    <ActionRow label="Search without the year" onPress={() => searchWithout({ year })} />
  );

  if (zip && !query) return <ZipChoices {...{ zip, year }}>{anyYear}</ZipChoices>;
  if (!query) {
    return (
      <Card>
        <NoteRow>Search federal candidates by name, state, party or office.</NoteRow>
      </Card>
    );
  }
  const isName = query.text !== '';
  return (
    <NoResults query={query} unreadable={load.unreadable}>
      {isName ? (
        <NoteRow>
          For a town or city, type its ZIP code. For a person, try the surname alone.
        </NoteRow>
      ) : (
        anyYear
      )}
      {isName && hasChips(query) && (
        <ActionRow
          label="Search this name with no filters"
          onPress={() => searchWithout(searchChips(query))}
        />
      )}
    </NoResults>
  );
}

/** With a `race` it stands over the candidate who led to it, so that Back returns there. */
export default function SearchScreen({ race }) {
  useLinkedSearch(race);
  const search = useSearchResults();
  const submitted = useSearchState('submitted');
  const seat = useSearchState('seat');
  return (
    <Screen title="Campaign Finance" parent={race && '/'} hasTabs>
      <Results
        query={search.query}
        load={search.load}
        resetKey={JSON.stringify([submitted, seat])}
        form={<SearchForm />}
        empty={<Empty {...search} />}
      >
        {search.query && <Suggestions {...search} />}
      </Results>
    </Screen>
  );
}
