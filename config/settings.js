/** The app's build-time settings, read from the environment. */

const OPENFEC = 'https://api.open.fec.gov/v1';
const DEMO_KEY = 'DEMO_KEY';
const ADDRESS = /^[\w.+-]+@[a-z0-9-]+(\.[a-z0-9-]+)+$/i;
const PLACEHOLDER_DOMAIN = /(^|[@.])(example\.(com|org|net)|example|invalid|test|localhost)$/i;
// Google Play's limit.
const HIGHEST_BUILD = 2_100_000_000;

const isHttps = (address) => /^https:\/\/\S+$/.test(address) && URL.canParse(address);

/** Xcode sets CONFIGURATION when it archives, and sees nothing that a shell exported. */
const isRelease = (env) => env.APP_RELEASE === '1' || env.CONFIGURATION === 'Release';

function checkForms({ buildNumber, feedbackAddress, privacyUrl }) {
  if (!ADDRESS.test(feedbackAddress))
    throw new Error('FEEDBACK_ADDRESS must be one plain email address');
  if (!(Number.isInteger(buildNumber) && buildNumber >= 1 && buildNumber <= HIGHEST_BUILD))
    throw new Error(`BUILD_NUMBER must be a whole number from 1 to ${HIGHEST_BUILD}`);
  if (privacyUrl && !isHttps(privacyUrl))
    throw new Error('PRIVACY_URL must be an address that begins https://');
}

function releaseProblems({ apiKey, apiUrl, feedbackAddress, privacyUrl, sampleData }) {
  return [
    apiKey.toUpperCase() === DEMO_KEY && 'FEC_API_KEY must be your own key, not DEMO_KEY',
    PLACEHOLDER_DOMAIN.test(feedbackAddress) && 'FEEDBACK_ADDRESS must be a real address',
    (!privacyUrl || PLACEHOLDER_DOMAIN.test(new URL(privacyUrl).hostname)) &&
      'PRIVACY_URL must be where you published PRIVACY.md',
    (apiUrl !== OPENFEC || sampleData) && 'FEC_API_URL and SAMPLE_DATA must not be set',
  ].filter(Boolean);
}

function readSettings(env) {
  const setting = (name, fallback) => env[name]?.trim() || fallback;
  const tipPrefix = setting('TIP_PRODUCT_PREFIX', 'tip');
  const settings = {
    appId: setting('APP_ID', 'org.campaignfinancetracker.app'),
    buildNumber: Number(setting('BUILD_NUMBER', 1)),
    apiKey: setting('FEC_API_KEY', DEMO_KEY),
    apiUrl: setting('FEC_API_URL', OPENFEC),
    feedbackAddress: setting('FEEDBACK_ADDRESS', 'feedback@example.com'),
    privacyUrl: setting('PRIVACY_URL'),
    sampleData: env.SAMPLE_DATA === '1',
    tipProducts: Object.fromEntries(
      ['small', 'medium', 'large'].map((level) => [level, `${tipPrefix}.${level}`]),
    ),
  };
  checkForms(settings);
  const problems = isRelease(env) ? releaseProblems(settings) : [];
  if (problems.length)
    throw new Error(`Not ready for a store build. In .env, ${problems.join('; ')}`);
  return settings;
}

module.exports = { readSettings };
