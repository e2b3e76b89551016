/** The whole app under the iOS and Android presets, against the stand-in. */
import { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import NetInfo from '@react-native-community/netinfo';
import { act, fireEvent, screen, within } from '@testing-library/react-native';
import {
  Appearance,
  BackHandler,
  Keyboard,
  Linking,
  Modal,
  Platform,
  RefreshControl,
  Share,
  StyleSheet,
} from 'react-native';
import { campaignWith, ID } from '../testing/campaigns';
import {
  announcements,
  launch,
  press,
  reportConnection,
  rows,
  see,
  SLOWLY,
  withPhoneApp,
} from '../testing/phoneApp';

const LIST = `/candidate/${ID}/contributions?cycle=2024`;

const phone = withPhoneApp(
  campaignWith([
    {
      contributor_name: 'DOE, JANE',
      contributor_employer: '  ',
      pdf_url: 'https://docquery.fec.gov/cgi-bin/fecimg/?1',
      contribution_receipt_date: '2024-10-01',
    },
    { contributor_name: 'ROE, RAY', contribution_receipt_date: '2024-09-30' },
  ]),
);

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
  await press('History', Platform.OS === 'ios' ? 'button' : 'tab');
  expect(
    within(await screen.findByTestId('history-row')).getByText('Sen. Aldermoor'),
  ).toBeOnTheScreen();
  expect(NetInfo.configure.mock.calls[0][0].reachabilityShouldRun()).toBe(false);
});

test('text that is typed just after a search is submitted stays', async () => {
  launch();
  const input = await screen.findByTestId('search-input', {}, SLOWLY);
  fireEvent.changeText(input, 'Juniper Aldermoor');
  fireEvent(input, 'submitEditing');
  fireEvent.changeText(input, 'Ohio');
  await see('Results for “Juniper Aldermoor”');
  expect(screen.getByTestId('search-input')).toHaveDisplayValue('Ohio');
});

test("the platform's date picker is bounded by the cycle and gives a local day", async () => {
  launch(LIST);
  await rows();
  await press('Filters');
  await press('From date: Any date');
  // Android's is opened once, since as a component it would jump back at every render.
  const picker =
    Platform.OS === 'ios'
      ? screen.UNSAFE_getByType('DateTimePicker').props
      : DateTimePickerAndroid.open.mock.lastCall[0];
  expect(picker).toMatchObject({
    minimumDate: new Date(2023, 0, 1),
    maximumDate: new Date(2024, 11, 31, 23, 59),
  });
  act(() => picker.onValueChange({}, new Date(2024, 9, 1, 23, 30)));
  if (Platform.OS === 'ios') await press('Done');
  await press('Apply · 1 contribution');
  expect(await see('1 contribution')).toBeOnTheScreen();
  expect(screen.getByText('From Oct 1, 2024')).toBeOnTheScreen();
});

test('the back button closes the sheet, and pulling the list asks again', async () => {
  launch(LIST);
  await rows();
  await press('Filters');
  act(() => screen.UNSAFE_getByType(Modal).props.onRequestClose());
  expect(screen.queryByTestId('filters-apply')).toBeNull();
  phone.standIn.requests.length = 0;
  await act(() => screen.UNSAFE_getByType(RefreshControl).props.onRefresh());
  expect(
    phone.standIn.requests.filter(({ url }) => url.pathname.includes('schedule_a')),
  ).toHaveLength(4);
  expect(phone.standIn.requests[0].headers['cache-control']).toBe('no-cache, no-store');
});

test('losing the connection brings the banner', async () => {
  launch(LIST);
  await rows();
  reportConnection(false);
  expect(screen.getByTestId('offline-banner')).toHaveTextContent(/Last updated/);
  reportConnection(true);
  expect(screen.queryByTestId('offline-banner')).toBeNull();
});

test('a stale "offline" blocks no request, and a reply corrects it', async () => {
  launch(LIST);
  await rows();
  reportConnection(false);
  await act(() => screen.UNSAFE_getByType(RefreshControl).props.onRefresh());
  expect(screen.queryByTestId('offline-banner')).toBeNull();
});

test('a screen reader hears a result, and each refused Apply', async () => {
  const heard = (text) => announcements().filter((said) => said === text).length;
  launch(LIST);
  await rows();
  expect(heard('2 contributions, $500.00')).toBe(1);
  await press('Filters');
  fireEvent.changeText(screen.getByTestId('filter-min'), '50');
  await press('Apply');
  await press('Apply');
  expect(heard('Minimum is $100')).toBe(2);
});

test('the tab bar has the trait that each platform knows', async () => {
  launch();
  const tab = await screen.findByRole(
    Platform.OS === 'ios' ? 'button' : 'tab',
    { name: 'Search', selected: true },
    SLOWLY,
  );
  expect(tab).toBeOnTheScreen();
  expect(screen.UNSAFE_queryAllByProps({ accessibilityRole: 'tabbar' }).length > 0).toBe(
    Platform.OS === 'ios',
  );
});

test('a sheet puts the keyboard away', async () => {
  const dismiss = jest.spyOn(Keyboard, 'dismiss');
  launch();
  await screen.findByTestId('search-input', {}, SLOWLY);
  dismiss.mockClear();
  await press('Party');
  expect(dismiss).toHaveBeenCalled();
});

test('on Android, text with a capped size has no line height to outgrow it', async () => {
  launch(LIST);
  const { lineHeight } = StyleSheet.flatten((await see('Contributions')).props.style);
  expect(lineHeight === undefined).toBe(Platform.OS === 'android');
});

test("after a cold link, Back leads to the candidate, Android's own too", async () => {
  const listen = jest.spyOn(BackHandler, 'addEventListener');
  listen.mockClear();
  launch(LIST);
  await rows();
  if (Platform.OS === 'ios') await press('Back');
  else act(() => void listen.mock.calls.reverse().some(([, handle]) => handle()));
  expect(await screen.findAllByTestId('top-contributor', {}, SLOWLY)).toHaveLength(2);
});

test("Share hands the system's sheet the figure, its filters, its time and its address", async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({});
  launch(`${LIST}&name=doe&from=2024-10-01`);
  await rows();
  await press('Share');
  expect(share.mock.lastCall[0].message.split('\n')).toEqual([
    'Contributions to ALDERMOOR, JUNIPER · 2023–2024',
    'Filters: Records of $100 or more · Name: doe · From Oct 1, 2024',
    '1 contribution, $250.00 (exact)',
    'Reports go only through Nov 30, 2024.',
    'fec.gov also lists records that this leaves out, and lists refunds under spending.',
    expect.stringMatching(/^Source: Federal Election Commission, retrieved \w+ \d+, \d{4}, \d/),
    'https://www.fec.gov/data/receipts/?data_type=processed&committee_id=C00000100&two_year_transaction_period=2024&min_amount=100&min_date=10%2F01%2F2024&contributor_name=DOE',
  ]);
});

test("a theme reaches the system's own controls, and About opens", async () => {
  const setColorScheme = jest.spyOn(Appearance, 'setColorScheme');
  launch('/settings');
  const dark = await screen.findByRole('radio', { name: 'Dark' }, SLOWLY);
  await act(async () => fireEvent.press(dark));
  expect(setColorScheme).toHaveBeenLastCalledWith('dark');
  await press('About the data');
  expect(await see(/not affiliated with the commission/)).toBeOnTheScreen();
});

test('without a store Tip says so, and offline it says that instead', async () => {
  launch('/tip');
  expect(await see(/not available here/)).toBeOnTheScreen();
  reportConnection(false);
  expect(await see(/You’re offline/)).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Retry' })).toBeOnTheScreen();
  reportConnection(true);
  await see(/not available here/);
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
  phone.standIn.fail({ kind: 'rateLimit' });
  launch('/candidate/H0TX00002');
  expect(await see(/Get a free key .* set FEC_API_KEY/)).toBeOnTheScreen();
});
