const UNCOMPILED =
  "@?react-native|@?expo|@react-navigation|standard-navigation|@notifee|@bugsnag|supercluster|kdbush";

const babel = (abilities) => [
  "babel-jest",
  {
    configFile: require.resolve("./babel.config.js"),
    caller: { name: "metro", bundler: "metro", platform: "ios", ...abilities },
  },
];

module.exports = {
  displayName: "client",
  preset: "jest-expo",
  testMatch: ["<rootDir>/__tests__/**/*.test.js"],
  resolver: "react-native-worklets/jest/resolver",
  setupFilesAfterEnv: ["<rootDir>/__tests__/support/setup.js"],
  transform: {
    "/client/src/.*\\.js$": babel({ supportsReactCompiler: true }),
    "\\.[jt]sx?$": babel(),
  },
  transformIgnorePatterns: [
    `/node_modules/(?!${UNCOMPILED})`,
    "/node_modules/react-native-reanimated/plugin/",
    "/node_modules/@react-native/babel-preset/",
  ],
};
