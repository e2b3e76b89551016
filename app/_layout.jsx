import { Stack } from 'expo-router';
import AppFrame from '../components/AppFrame';

export default function RootLayout() {
  return (
    <AppFrame>
      <Stack screenOptions={{ headerShown: false }} />
    </AppFrame>
  );
}
