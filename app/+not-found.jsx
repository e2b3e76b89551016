import DeadEnd from '../components/DeadEnd';

export default function NotFound() {
  return <DeadEnd message="This link does not lead to a screen of the app." />;
}
