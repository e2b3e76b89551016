/** The app's one instance of each service, wired to the device. */
import AsyncStorage from '@react-native-async-storage/async-storage';
import { QueryClient } from '@tanstack/react-query';
import { randomUUID } from 'expo-crypto';
import { config } from '../config';
import { createBilling } from '../device/billing';
import { connectivity } from '../device/connectivity';
import { CACHE_BYTES } from '../device/platform';
import { createSampleBilling } from '../device/sampleBilling';
import { createClient } from '../fec/client';
import { createHistory } from '../storage/history';
import { createResponseCache } from '../storage/responseCache';
import { createSettings } from '../storage/settings';

const ROOM_FOR_USER_DATA = 200_000;

export const cache = createResponseCache(AsyncStorage, CACHE_BYTES);

const device = { storage: AsyncStorage, makeRoom: () => cache.release(ROOM_FOR_USER_DATA) };

export const history = createHistory({ ...device, newId: randomUUID });

export const settings = createSettings(device);

export const client = createClient({
  cache,
  baseUrl: config.apiUrl,
  apiKey: config.apiKey,
  isOnline: () => connectivity.getState().online,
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
      gcTime: 15 * 60 * 1000,
    },
    mutations: { networkMode: 'always' },
  },
});
