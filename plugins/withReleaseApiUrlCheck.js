/**
 * Fails a release build whose API address is missing or not HTTPS. Expo CLI runs the plugins before
 * it bundles, also for Xcode and Gradle, after it has set NODE_ENV and loaded the .env files.
 */
module.exports = function withReleaseApiUrlCheck(config) {
  const apiUrl = process.env.EXPO_PUBLIC_API_URL ?? '';
  const isHttpsUrl = apiUrl.startsWith('https://') && URL.canParse(apiUrl);
  if (process.env.NODE_ENV === 'production' && !isHttpsUrl) {
    throw new Error(
      `EXPO_PUBLIC_API_URL must be an https:// URL in a release build, but is "${apiUrl}"`,
    );
  }
  return config;
};
