import CandidateRoute from '../../../components/CandidateRoute';
import ContributionsScreen from '../../../components/contributions/ContributionsScreen';

export default function Contributions() {
  return <CandidateRoute screen={ContributionsScreen} />;
}
