/** The app's build-time settings, read from the environment. */

const OPENFEC = 'https://api.open.fec.gov/v1';
const DEMO_KEY = 'DEMO_KEY';
const ADDRESS = /^[\w.+-]+@[a-z0-9-]+(\.[a-z0-9-]+)+$/i;
const PLACEHOLDER_DOMAIN = /[@.](example\.(com|org|net)|example|invalid|test|localhost)$/i;

function releaseProblems({ apiKey, apiUrl, feedbackAddress, sampleData }) {
  return [
    apiKey.toUpperCase() === DEMO_KEY && 'FEC_API_KEY must be your own key, not DEMO_KEY',
    PLACEHOLDER_DOMAIN.test(feedbackAddress) && 'FEEDBACK_ADDRESS must be a real address',
    (apiUrl !== OPENFEC || sampleData) && 'FEC_API_URL and SAMPLE_DATA must not be set',
  ].filter(Boolean);
}

function readSettings(env) {
  const setting = (name, fallback) => env[name]?.trim() || fallback;
  const tipPrefix = setting('TIP_PRODUCT_PREFIX', 'tip');
  const settings = {
    appId: setting('APP_ID', 'org.campaignfinancetracker.app'),
    apiKey: setting('FEC_API_KEY', DEMO_KEY),
    apiUrl: setting('FEC_API_URL', OPENFEC),
    feedbackAddress: setting('FEEDBACK_ADDRESS', 'feedback@example.com'),
    sampleData: env.SAMPLE_DATA === '1',
    tipProducts: Object.fromEntries(
      ['small', 'medium', 'large'].map((level) => [level, `${tipPrefix}.${level}`]),
    ),
  };
  if (!ADDRESS.test(settings.feedbackAddress)) {
    throw new Error('FEEDBACK_ADDRESS must be one plain email address');
  }
  const problems = env.APP_RELEASE === '1' ? releaseProblems(settings) : [];
  if (problems.length) throw new Error(`Not ready for a store build: ${problems.join('; ')}`);
  return settings;
}

module.exports = { readSettings };
