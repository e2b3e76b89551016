import NetInfo from '@react-native-community/netinfo';
import { createStore } from 'zustand/vanilla';

// By default NetInfo probes a Google address on iOS. The system's own answer is enough.
NetInfo.configure({ reachabilityShouldRun: () => false });

export const connectivity = createStore(() => ({ online: true }));

NetInfo.addEventListener(({ isConnected }) =>
  connectivity.setState({ online: isConnected !== false }),
);
