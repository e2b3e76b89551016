import { readSettings } from './settings';

const RELEASE = {
  APP_RELEASE: '1',
  FEC_API_KEY: 'own-key',
  FEEDBACK_ADDRESS: 'help@tracker.org',
  PRIVACY_URL: 'https://tracker.org/privacy',
};

test('by default the app reads OpenFEC with DEMO_KEY', () => {
  expect(readSettings({})).toMatchObject({
    apiKey: 'DEMO_KEY',
    apiUrl: 'https://api.open.fec.gov/v1',
    sampleData: false,
  });
});

test('a store build accepts real settings', () => {
  expect(readSettings(RELEASE).apiKey).toBe('own-key');
});

test.each([
  [{ FEC_API_KEY: '' }, /DEMO_KEY/],
  [{ FEC_API_KEY: ' demo_key ' }, /DEMO_KEY/],
  [{ FEEDBACK_ADDRESS: '' }, /real address/],
  [{ FEEDBACK_ADDRESS: 'me@mail.example' }, /real address/],
  [{ FEEDBACK_ADDRESS: 'a@tracker.org?cc=b@tracker.org' }, /one plain/],
  [{ FEC_API_URL: 'http://127.0.0.1:8090/v1' }, /FEC_API_URL/],
  [{ PRIVACY_URL: ' ' }, /PRIVACY_URL/],
  [{ PRIVACY_URL: 'https://example.com/privacy' }, /PRIVACY_URL/],
  [{ PRIVACY_URL: 'tracker.org/privacy' }, /begins https/],
  ...['0', '1.2', 'two', '2100000001'].map((BUILD_NUMBER) => [{ BUILD_NUMBER }, /whole number/]),
  [{ SAMPLE_DATA: '1' }, /SAMPLE_DATA/],
])('a store build refuses %j', (env, message) => {
  expect(() => readSettings({ ...RELEASE, ...env })).toThrow(message);
});
