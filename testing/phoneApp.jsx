/** The whole app under the iOS and Android presets, against the stand-in. */
import NetInfo from '@react-native-community/netinfo';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import Constants from 'expo-constants';
import { ExpoRoot } from 'expo-router';
import { getMockContext } from 'expo-router/testing-library';
import { AccessibilityInfo, Linking } from 'react-native';
import { readSettings } from '../config/settings';
import { startStandIn } from '../stand-in/server';

export const SLOWLY = { timeout: 20_000 };

const linkListeners = new Set();

/**
 * Call once at the top of a test file, with the stand-in's data and any build settings. The result's
 * `standIn` is there once tests run. A file's tests share one device, with its storage and cache.
 */
export function withPhoneApp(data, env) {
  const phone = {};
  beforeAll(async () => {
    phone.standIn = await startStandIn({ data });
    Constants.expoConfig.extra = readSettings({
      ...env,
      FEC_API_URL: `${phone.standIn.origin}/v1`,
    });
    // With a cold cache, compiling the screens would outlast the first test's time.
    const routes = getMockContext('./app');
    routes.keys().forEach(routes);
  }, 300_000);
  beforeEach(() => {
    // Real timers and a real server update the app between a test's steps, as on a phone.
    globalThis.IS_REACT_ACT_ENVIRONMENT = false;
    AccessibilityInfo.announceForAccessibilityWithOptions.mockClear();
    Linking.addEventListener.mockImplementation((_, listener) => {
      linkListeners.add(listener);
      return { remove: () => linkListeners.delete(listener) };
    });
  });
  afterAll(() => {
    phone.standIn.close();
    require('../lib/services').queryClient.clear();
  });
  return phone;
}

// The router's own `renderRouter` fakes timers, but the client talks to a real server.
export const launch = (location = '/') =>
  render(<ExpoRoot context={getMockContext('./app')} location={location} />);

export const press = async (name, role = 'button') =>
  fireEvent.press(await screen.findByRole(role, { name }, SLOWLY));

export const see = (text) => screen.findByText(text, {}, SLOWLY);

export const rows = () => screen.findAllByTestId('contribution-row', {}, SLOWLY);

/** What a screen reader has been told during this test. */
export const announcements = () =>
  AccessibilityInfo.announceForAccessibilityWithOptions.mock.calls.map(([text]) => text);

export const reportConnection = (isConnected) =>
  act(() => NetInfo.addEventListener.mock.calls[0][0]({ isConnected }));

/** A link from another app, while this one is running. */
export const receiveLink = (url) =>
  act(() => Promise.all([...linkListeners].map((listener) => listener({ url }))));
