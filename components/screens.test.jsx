/** The whole app under the iOS and Android presets, against the stand-in. */
import NetInfo from '@react-native-community/netinfo';
import { act, fireEvent, render, screen, waitFor, within } from '@testing-library/react-native';
import Constants from 'expo-constants';
import { ExpoRoot } from 'expo-router';
import { getMockContext } from 'expo-router/testing-library';
import { Appearance, Linking, Modal, Platform, RefreshControl } from 'react-native';
import { readSettings } from '../config/settings';
import { startStandIn } from '../stand-in/server';
import { campaignWith, ID } from '../testing/campaigns';

const SLOWLY = { timeout: 20_000 };
const LIST = `/candidate/${ID}/contributions?cycle=2024`;
const press = async (name, role = 'button') =>
  fireEvent.press(await screen.findByRole(role, { name }, SLOWLY));
const see = (text) => screen.findByText(text, {}, SLOWLY);
const rows = () => screen.findAllByTestId('contribution-row', {}, SLOWLY);

let standIn;
beforeAll(async () => {
  const filing = 'https://docquery.fec.gov/cgi-bin/fecimg/?1';
  standIn = await startStandIn({
    data: campaignWith([
      {
        contributor_name: 'DOE, JANE',
        contributor_employer: '  ',
        pdf_url: filing,
        contribution_receipt_date: '2024-10-01',
      },
      { contributor_name: 'ROE, RAY', contribution_receipt_date: '2024-09-30' },
    ]),
  });
  const extra = readSettings({ FEC_API_URL: `${standIn.origin}/v1` });
  Constants.expoConfig.extra = extra;
});
afterAll(() => {
  standIn.close();
  require('../lib/hooks/services').queryClient.clear();
});

// The router's own `renderRouter` fakes timers, but the client talks to a real server.
const launch = (location = '/') =>
  render(<ExpoRoot context={getMockContext('./app')} location={location} />);

test('a search leads to a contribution and its filing, and is kept in History', async () => {
  const openURL = jest.spyOn(Linking, 'openURL').mockResolvedValue(true);
  launch();
  const input = await screen.findByTestId('search-input', {}, SLOWLY);
  fireEvent.changeText(input, 'Sen. Aldermoor');
  fireEvent(input, 'submitEditing');
  await press(/ALDERMOOR, JUNIPER/);
  expect(await screen.findAllByTestId('top-contributor', {}, SLOWLY)).toHaveLength(2);
  await press('All contributions');
  fireEvent.press((await rows())[0]);
  expect(await see('Employer')).toBeOnTheScreen();
  await press('View filing', 'link');
  expect(openURL).toHaveBeenCalledWith('https://docquery.fec.gov/cgi-bin/fecimg/?1');

  for (let depth = 0; depth < 3; depth += 1) await press('Back');
  await press('History', 'tab');
  expect(
    within(await screen.findByTestId('history-row')).getByText('Sen. Aldermoor'),
  ).toBeOnTheScreen();
  expect(NetInfo.configure.mock.calls[0][0].reachabilityShouldRun()).toBe(false);
}, 180_000);

test("the platform's date picker is bounded by the cycle and gives a local day", async () => {
  launch(LIST);
  await rows();
  await press('Filters');
  await press('From date: Any date');
  const picker = screen.UNSAFE_getByType('DateTimePicker');
  expect(picker.props).toMatchObject({
    minimumDate: new Date(2023, 0, 1),
    maximumDate: new Date(2024, 11, 31, 23, 59),
  });
  act(() => picker.props.onValueChange({}, new Date(2024, 9, 1, 23, 30)));
  if (Platform.OS === 'ios') await press('Done');
  await press('Apply');
  expect(await see('1 contribution')).toBeOnTheScreen();
  expect(standIn.requests.at(-1).url.searchParams.get('min_date')).toBe('2024-10-01');
});

test('the back button closes the sheet, and pulling the list asks again', async () => {
  launch(LIST);
  await rows();
  await press('Filters');
  act(() => screen.UNSAFE_getByType(Modal).props.onRequestClose());
  expect(screen.queryByTestId('filters-apply')).toBeNull();
  standIn.requests.length = 0;
  await act(() => screen.UNSAFE_getByType(RefreshControl).props.onRefresh());
  expect(standIn.requests.filter(({ url }) => url.pathname.includes('schedule_a'))).toHaveLength(1);
});

test('losing the connection brings the banner', async () => {
  launch(LIST);
  await rows();
  const report = (isConnected) =>
    act(() => NetInfo.addEventListener.mock.calls[0][0]({ isConnected }));
  report(false);
  expect(screen.getByTestId('offline-banner')).toHaveTextContent(/Last updated/);
  report(true);
  expect(screen.queryByTestId('offline-banner')).toBeNull();
});

test("a theme reaches the system's own controls, and About opens", async () => {
  const setColorScheme = jest.spyOn(Appearance, 'setColorScheme');
  launch('/settings');
  await press('Dark', 'radio');
  await waitFor(() => expect(setColorScheme).toHaveBeenLastCalledWith('dark'));
  await press('About the data');
  expect(await see(/not affiliated with the commission/)).toBeOnTheScreen();
});

test('without a store, Tip says so', async () => {
  launch('/tip');
  expect(await see(/not available here/)).toBeOnTheScreen();
});

test('without a mail app, Feedback shows the address and keeps the message', async () => {
  jest.spyOn(Linking, 'openURL').mockRejectedValue(new Error('No app'));
  launch('/feedback');
  fireEvent.changeText(await screen.findByLabelText('Message', {}, SLOWLY), 'A & B #1, 100%');
  await press('Send');
  expect(await see(/No mail app/)).toBeOnTheScreen();
  expect(screen.getByText('feedback@example.com')).toBeOnTheScreen();
  expect(screen.getByDisplayValue('A & B #1, 100%')).toBeOnTheScreen();
});

// Last, because a rate limit pauses the whole app for a minute.
test('with DEMO_KEY, a rate limit tells a developer how to set a key', async () => {
  standIn.fail({ kind: 'rateLimit' });
  launch('/candidate/H0TX00002');
  expect(await see(/Get a free key .* set FEC_API_KEY/)).toBeOnTheScreen();
});
