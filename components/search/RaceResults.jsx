import { useSearchLoad } from '../../lib/hooks/useSearchLoad';
import Screen from '../Screen';
import NoResults from './NoResults';
import Results from './Results';

/** One race's results over the candidate who led to it, so that Back returns there. */
export default function RaceResults({ race }) {
  const load = useSearchLoad(race);
  return (
    <Screen title="Candidates in this race" parent="/">
      <Results
        query={race}
        load={load}
        resetKey={JSON.stringify(race)}
        empty={<NoResults query={race} unreadable={load.unreadable} />}
      />
    </Screen>
  );
}
