module.exports = {
  dependencies: {
    // Only iOS needs it, to keep books out of iCloud. On Android it would add seven permissions.
    "react-native-blob-util": { platforms: { android: null } },
  },
};
