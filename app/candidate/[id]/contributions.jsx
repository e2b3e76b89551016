import CandidateRoute from '../../../components/CandidateRoute';
import ContributionsScreen from '../../../components/contributions/ContributionsScreen';
import { readListLink } from '../../../lib/navigation/links';

export default function Contributions() {
  return <CandidateRoute screen={ContributionsScreen} readLink={readListLink} />;
}
