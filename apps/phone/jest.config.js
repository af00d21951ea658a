const preset = require("jest-expo/jest-preset");

const [untransformed, ...otherPatterns] = preset.transformIgnorePatterns;

module.exports = {
  preset: "jest-expo",
  resolver: "react-native-worklets/jest/resolver",
  testMatch: ["**/__tests__/**/*.test.ts?(x)"],
  setupFilesAfterEnv: ["<rootDir>/testing/setup.ts"],
  moduleNameMapper: { "\\.css$": "<rootDir>/testing/empty.ts", "^@/(.*)$": "<rootDir>/$1" },
  // d3 and p-limit ship only as ES modules.
  transform: { "\\.mjs$": preset.transform["\\.[jt]sx?$"] },
  transformIgnorePatterns: [
    untransformed.replace("(?!(", "(?!(d3-|internmap|p-limit|yocto-queue|"),
    ...otherPatterns,
  ],
  // The first test on a cold cache transforms all of React Native.
  testTimeout: 120_000,
};
