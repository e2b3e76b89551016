import { ActivityIndicator } from 'react-native';
import { usePalette } from '../lib/hooks/usePalette';

export default function Spinner() {
  return <ActivityIndicator aria-label="Loading" color={usePalette().secondary} />;
}
