const unlinked = { platforms: { android: null, ios: null } };

module.exports = {
  dependencies: {
    // Installed only because expo-router's drawer, which the app does not use, requires them.
    'react-native-gesture-handler': unlinked,
    'react-native-reanimated': unlinked,
    // For Android's countdown. On iOS it would take notifications over from expo-notifications.
    'react-native-notify-kit': { platforms: { ios: null } },
  },
};
