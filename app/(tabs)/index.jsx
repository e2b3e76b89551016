import { useRoute } from 'expo-router';
import DeadEnd from '../../components/DeadEnd';
import SearchScreen from '../../components/search/SearchScreen';
import { readRaceLink } from '../../lib/navigation/raceLinks';

export default function Search() {
  const { race, problem } = readRaceLink(useRoute().params);
  return problem ? <DeadEnd message={problem} /> : <SearchScreen race={race} />;
}
