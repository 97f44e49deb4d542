const { withInfoPlist } = require('expo/config-plugins');

/** expo-task-manager declares background fetch. The app has no use for it, and App Review refuses unused modes. */
const withoutBackgroundFetch = (config) =>
  withInfoPlist(config, (mod) => {
    mod.modResults.UIBackgroundModes = mod.modResults.UIBackgroundModes?.filter((mode) => mode !== 'fetch');
    return mod;
  });

/** Adds to app.json what follows from the bundle id and from the server that a build is for. */
module.exports = ({ config }) => {
  const { ios, android, plugins } = config;
  const server = URL.canParse(process.env.EXPO_PUBLIC_SERVER_URL) ? new URL(process.env.EXPO_PUBLIC_SERVER_URL) : null;
  // Phones check a claim to web links over HTTPS on the standard port, and nowhere else.
  const host = server?.protocol === 'https:' && !server.port ? server.host : null;
  const invitations = {
    action: 'VIEW',
    autoVerify: true,
    category: ['BROWSABLE', 'DEFAULT'],
    data: ['/join/', '/pair/'].map((pathPrefix) => ({ scheme: 'https', host, pathPrefix })),
  };
  const lockScreen = {
    bundleIdentifier: `${ios.bundleIdentifier}.lockscreen`,
    groupIdentifier: `group.${ios.bundleIdentifier}`,
    enablePushNotifications: true,
    // A turbo's levels come more often than the usual budget of pushes allows.
    frequentUpdates: true,
  };
  return {
    ...config,
    // Where a site with no server is published, if not at the root of its host.
    experiments: { ...config.experiments, baseUrl: process.env.BASE_PATH },
    ios: { ...ios, ...(host && { associatedDomains: [`applinks:${host}`] }) },
    android: { ...android, ...(host && { intentFilters: [invitations] }) },
    plugins: [...plugins, ['expo-widgets', lockScreen], '@bacons/apple-targets', withoutBackgroundFetch],
  };
};
