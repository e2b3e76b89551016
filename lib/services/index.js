/** The app's one instance of each service, wired to the device. */
import AsyncStorage from '@react-native-async-storage/async-storage';
import { QueryClient } from '@tanstack/react-query';
import { randomUUID } from 'expo-crypto';
import { config } from '../config';
import { createBilling } from '../device/billing';
import { connectivity } from '../device/connectivity';
import { CACHE_BYTES, UNCACHED_HTTP } from '../device/platform';
import { createSampleBilling } from '../device/sampleBilling';
import { createClient } from '../fec/client';
import { openCache } from '../fec/migration';
import { createSearchHistory } from '../storage/searchHistory';
import { createSettings } from '../storage/settings';

const ROOM_FOR_USER_DATA = 200_000;

export const cache = openCache(AsyncStorage, CACHE_BYTES);

const device = { storage: AsyncStorage, makeRoom: () => cache.release(ROOM_FOR_USER_DATA) };

export const searchHistory = createSearchHistory({ ...device, newId: randomUUID });

export const settings = createSettings(device);

export const client = createClient({
  cache,
  storage: AsyncStorage,
  baseUrl: config.apiUrl,
  apiKey: config.apiKey,
  uncached: UNCACHED_HTTP,
  isOnline: () => connectivity.getState().online,
  onReply: () => connectivity.getState().online || connectivity.setState({ online: true }),
});

export const billing = (config.sampleData ? createSampleBilling : createBilling)({
  products: config.tipProducts,
  onTip: () => settings.change({ lastTipAt: new Date().toISOString() }),
});

export const queryClient = new QueryClient({
  defaultOptions: {
    // The client retries and handles being offline, and every request is a shared key's request.
    queries: {
      retry: false,
      networkMode: 'always',
      refetchOnWindowFocus: false,
      structuralSharing: false,
      notifyOnChangeProps: 'all',
      gcTime: 15 * 60 * 1000,
    },
    mutations: { networkMode: 'always' },
  },
});
