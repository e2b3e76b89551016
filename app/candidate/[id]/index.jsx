import CandidateScreen from '../../../components/candidate/CandidateScreen';
import CandidateRoute from '../../../components/CandidateRoute';

export default function Candidate() {
  return <CandidateRoute screen={CandidateScreen} />;
}
