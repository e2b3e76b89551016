import CandidateRoute from '../../../../components/CandidateRoute';
import DetailScreen from '../../../../components/contributions/DetailScreen';

export default function Contribution() {
  return <CandidateRoute screen={DetailScreen} />;
}
