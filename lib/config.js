import Constants from 'expo-constants';

/** `apiKey`, `apiUrl`, `feedbackAddress`, `sampleData` and `tipProducts`, from app config. */
export const config = Constants.expoConfig.extra;
