import { useRoute } from 'expo-router';
import { readCandidateLink } from '../lib/navigation/links';
import DeadEnd from './DeadEnd';

/** Shows a screen of one candidate, once its link has been checked. */
export default function CandidateRoute({ screen: CandidateScreen, readLink = readCandidateLink }) {
  // `useLocalSearchParams` would decode these a second time, which corrupts a "%" in a name.
  const { params } = useRoute();
  const { link, problem } = readLink(params);
  return link ? <CandidateScreen key={link.id} link={link} /> : <DeadEnd message={problem} />;
}

export function UnknownCandidate({ id }) {
  return <DeadEnd message={`The FEC has no candidate with the id ${id}.`} />;
}
