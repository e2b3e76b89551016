import { useRoute } from 'expo-router';
import DeadEnd from '../components/DeadEnd';
import RaceResults from '../components/search/RaceResults';
import { readRaceLink } from '../lib/navigation/raceLinks';

export default function Race() {
  const { race, problem } = readRaceLink(useRoute().params);
  return race ? <RaceResults race={race} /> : <DeadEnd message={problem} />;
}
