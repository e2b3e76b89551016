import { router } from 'expo-router';
import { SafeAreaView } from 'react-native-safe-area-context';
import AppText from './AppText';
import Button from './Button';
import Scroller from './Scroller';

export default function CrashScreen({ resetErrorBoundary }) {
  function startAgain() {
    resetErrorBoundary();
    router.replace('/');
  }
  return (
    <SafeAreaView style={{ flex: 1 }}>
      <Scroller>
        <AppText role="heading" variant="title">
          Something went wrong
        </AppText>
        <AppText>
          Your history and settings are safe. If it happens again, clear the cached data in
          Settings.
        </AppText>
        <Button label="Go to Search" onPress={startAgain} />
      </Scroller>
    </SafeAreaView>
  );
}
