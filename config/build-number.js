/** Google Play's limit. */
const MAX_BUILD_NUMBER = 2_100_000_000;

/** Returns `override`, or a number that grows with `version`: 1.2.3 gives 1020300. */
exports.getBuildNumber = function getBuildNumber(version, override) {
  const [major, minor, patch] = version.split('.').map(Number);
  const buildNumber = override ? Number(override) : ((major * 100 + minor) * 100 + patch) * 100;
  if (!Number.isInteger(buildNumber) || buildNumber < 1 || buildNumber > MAX_BUILD_NUMBER) {
    throw new RangeError(
      `HOLDALL_BUILD_NUMBER must be an integer from 1 to ${MAX_BUILD_NUMBER}, not ${override}`,
    );
  }
  return buildNumber;
};
