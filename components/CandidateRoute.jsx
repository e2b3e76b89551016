import { useCandidateLink } from '../lib/hooks/useLink';
import DeadEnd from './DeadEnd';

/** Shows a screen of one candidate, once its link has been checked. */
export default function CandidateRoute({ screen: CandidateScreen }) {
  const { link, problem } = useCandidateLink();
  return link ? <CandidateScreen key={link.id} link={link} /> : <DeadEnd message={problem} />;
}

export function UnknownCandidate({ id }) {
  return <DeadEnd message={`The FEC has no candidate with the id ${id}.`} />;
}
