// Packages that ship as ES modules or untranspiled source, by name prefix.
const transformed = [
  "react-native",
  "@react-native",
  "expo",
  "@expo",
  "@react-navigation",
  "standard-navigation",
  "@shopify/flash-list",
  "uuid",
  "@exodus/bytes",
]

module.exports = {
  preset: "jest-expo",
  resolver: "react-native-worklets/jest/resolver",
  testMatch: ["**/__tests__/**/*.test.ts?(x)"],
  testPathIgnorePatterns: ["/node_modules/", "<rootDir>/(e2e|bench|dist)/"],
  moduleNameMapper: {
    "^@/(.*)$": "<rootDir>/$1",
    "^@react-native-community/netinfo$":
      "@react-native-community/netinfo/jest/netinfo-mock.js",
  },
  transformIgnorePatterns: [
    `/node_modules/(?!${transformed.join("|")})`,
    "/node_modules/react-native-reanimated/plugin/",
    "/node_modules/@react-native/babel-preset/",
  ],
  setupFiles: [
    "<rootDir>/testing/jest-setup.ts",
    "<rootDir>/testing/phone-mocks/intl.ts",
    "<rootDir>/testing/phone-mocks/text-decoding.ts",
  ],
  // The first test of a file also pays for transforming React Native.
  testTimeout: 60_000,
  // Everything that ships, loaded by a test or not, with the browser twins.
  collectCoverageFrom: [
    "**/*.{ts,tsx}",
    "!**/__tests__/**",
    "!{testing,e2e,bench,device/fakes,dist}/**",
    "!playwright.config.ts",
    "!**/*.d.ts",
  ],
  coverageReporters: ["text-summary", "lcov", "json-summary"],
  coverageThreshold: { global: { lines: 90 } },
}
