import Constants from 'expo-constants';

/** `apiKey`, `apiUrl`, `feedbackAddress`, `privacyUrl`, `sampleData` and `tipProducts`. */
export const config = Constants.expoConfig.extra;
