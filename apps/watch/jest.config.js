module.exports = {
  moduleNameMapper: {
    "^@react-native-async-storage/async-storage$":
      "@react-native-async-storage/async-storage/jest/async-storage-mock",
  },
  preset: "jest-expo/android",
  testMatch: ["**/__tests__/*.test.ts?(x)"],
  // The first run compiles React Native.
  testTimeout: 120_000,
};
