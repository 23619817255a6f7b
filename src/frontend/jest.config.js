const project = (platform) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  moduleNameMapper: {
    "^@/(.*)$": "<rootDir>/$1",
    // Metro takes the source, whose gestures Babel can turn into worklets.
    "^(react-native-gesture-handler)/(ReanimatedSwipeable)$": "$1/src/components/$2",
  },
  transform: { "\\.wav$": "<rootDir>/testing/soundTransformer.js" },
  setupFiles: ["react-native-gesture-handler/jestSetup"],
  setupFilesAfterEnv: ["<rootDir>/testing/setup.ts"],
  modulePathIgnorePatterns: ["<rootDir>/(dist|android|ios)/"],
  clearMocks: true,
});

module.exports = {
  projects: [project("ios"), project("android")],
  // A file's first test also pays for compiling the app.
  testTimeout: 180_000,
};
