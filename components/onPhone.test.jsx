/** What only a phone does: its keyboard, its links from other apps, and its way of opening them. */
import AsyncStorage from '@react-native-async-storage/async-storage';
import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { Linking, Modal } from 'react-native';
import { campaignWith, ID } from '../testing/campaigns';
import { launch, press, receiveLink, rows, see, SLOWLY, withPhoneApp } from '../testing/phoneApp';

const LIST = `/candidate/${ID}/contributions?cycle=2024`;
const PRIVACY_URL = 'https://example.org/privacy';

withPhoneApp(campaignWith([{ contributor_name: 'DOE, JANE' }]), {
  APP_ID: 'org.example.tracker2',
  PRIVACY_URL,
});

async function openFilters() {
  launch(LIST);
  await rows();
  fireEvent.press(screen.getByTestId('filters-open'));
}

const openSheets = () =>
  screen.UNSAFE_queryAllByType(Modal).map(({ props }) => props['aria-label']);

test('Done on the number pad leaves Filters open, so that Max can follow Min', async () => {
  await openFilters();
  fireEvent.changeText(screen.getByTestId('filter-min'), '200');
  fireEvent(screen.getByTestId('filter-min'), 'submitEditing');
  expect(openSheets()).toEqual(['Filters']);
  // Without this, iOS gives the pad no key that puts it away.
  expect(screen.getByTestId('filter-max')).toHaveProp('returnKeyType', 'done');
});

test.each([
  ['another screen', '/about', /not affiliated/],
  ['the same screen', `${LIST}&name=doe`, 'Name: doe'],
])('a link to %s closes an open sheet', async (_, path, text) => {
  await openFilters();
  await receiveLink(`campaignfinance:/${path}`);
  await waitFor(() => expect(openSheets()).toEqual([]), SLOWLY);
  expect(await see(text)).toBeOnTheScreen();
});

test.each(['campaignfinance', 'org.example.tracker2'])(
  'a link on the scheme %s keeps an ampersand and a percent sign in a name',
  async (scheme) => {
    launch();
    await screen.findByTestId('search-input', {}, SLOWLY);
    await receiveLink(`${scheme}:/${LIST}&contributor=AT%26T%20%2541`);
    expect(await see('Contributor: AT&T %41')).toBeOnTheScreen();
  },
);

test('a double tap on Send opens one mail', async () => {
  Linking.openURL.mockClear().mockResolvedValue(true);
  launch('/feedback');
  fireEvent.changeText(
    await screen.findByLabelText('Message', {}, SLOWLY),
    'A question about PACs',
  );
  const send = screen.getByRole('button', { name: 'Send' });
  const clock = jest.spyOn(performance, 'now').mockReturnValue(performance.now());
  fireEvent.press(send);
  fireEvent.press(send);
  // The preset's clock is itself a mock, which mockRestore would stop.
  clock.mockImplementation(Date.now);
  await see(/If your mail app did not open/);
  expect(Linking.openURL).toHaveBeenCalledTimes(1);
});

test('About links to the privacy policy, and gives its address when no browser opens', async () => {
  Linking.openURL.mockRejectedValue(new Error('No app'));
  launch('/about');
  await press('Privacy policy', 'link');
  expect(await see(`No browser could open ${PRIVACY_URL}`)).toBeOnTheScreen();
  expect(Linking.openURL).toHaveBeenLastCalledWith(PRIVACY_URL);
});

test('a failed clear still shows the size, and can be tried again', async () => {
  launch(LIST);
  await rows();
  await receiveLink('campaignfinance://settings');
  await see(/^[1-9][\d.]* k?B$/);
  AsyncStorage.refuses = () => true;
  await press(/^Clear cached data/);
  await press('Clear');
  await see(/couldn’t be cleared/);
  AsyncStorage.refuses = () => false;
  expect(screen.getByText(/^[1-9][\d.]* k?B$/)).toBeOnTheScreen();

  await press(/^Clear cached data/);
  await press('Clear');
  expect(await see('0 B')).toBeOnTheScreen();
  expect(screen.queryByText(/couldn’t be cleared/)).toBeNull();
});
