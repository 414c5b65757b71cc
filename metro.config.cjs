const { getDefaultConfig, mergeConfig } = require('@react-native/metro-config');

/** jschardet's default build needs Node's zlib. Its build for browsers needs nothing. */
const resolveRequest = (context, name, platform) =>
  context.resolveRequest(
    name === 'jschardet' ? { ...context, unstable_conditionNames: ['browser'] } : context,
    name,
    platform,
  );

module.exports = async () => {
  const { writeNoticesIfStale } = await import('./scripts/builds/notices.js');
  await writeNoticesIfStale();
  return mergeConfig(getDefaultConfig(__dirname), { resolver: { resolveRequest } });
};
