const { transformIgnorePatterns } = require("jest-expo/jest-preset");

module.exports = {
  preset: "jest-expo",
  testTimeout: 120_000,
  testMatch: ["<rootDir>/test/**/*.test.{ts,tsx}"],
  setupFiles: ["./test/native-modules.ts"],
  // The food drawings are published only as ES modules.
  transformIgnorePatterns: transformIgnorePatterns.map(pattern => pattern.replace("(?!(", "(?!(@iconify-icons|")),
  moduleNameMapper: { "^@/(.*)$": "<rootDir>/src/$1" },
};
