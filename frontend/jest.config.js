const { transform: expoTransform } = require("jest-expo/jest-preset")

const SCRIPTS = "\\.[jt]sx?$"
const babel = expoTransform[SCRIPTS]
const swc = (parser) => [
  "@swc/jest",
  {
    swcrc: false,
    inputSourceMap: false,
    jsc: {
      parser,
      transform: {
        react: { runtime: "automatic" },
        useDefineForClassFields: false,
        optimizer: {
          simplify: false,
          globals: { envs: { EXPO_OS: '"ios"' } },
        },
      },
    },
  },
]
// A file's counts from both projects add up only if one compiler made both.
const countsCoverage = process.argv.includes("--coverage")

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
  "@zip.js",
]

const ignored = ["/node_modules/", "<rootDir>/(e2e|bench|dist)/"]
const alias = {
  "^@/(.*)$": "<rootDir>/$1",
  // zip.js exports these for `import` alone.
  "^(@zip.js/zip.js/lib/.*)$": "<rootDir>/../node_modules/$1",
}
const hermesQuirks = [
  "<rootDir>/testing/phone-mocks/intl.ts",
  "<rootDir>/testing/phone-mocks/text-decoding.ts",
]

/** Rules, and services on the fake device. React Native cannot load here. */
const logic = {
  displayName: "logic",
  testMatch: ["**/__tests__/**/*.test.ts"],
  testPathIgnorePatterns: [...ignored, "<rootDir>/device/"],
  // Each library gives the build that it gives a phone.
  testEnvironmentOptions: {
    customExportConditions: ["require", "react-native"],
  },
  moduleNameMapper: alias,
  transform: {
    "/node_modules/.+\\.js$": swc(),
    [SCRIPTS]: countsCoverage ? babel : swc(),
  },
  transformIgnorePatterns: ["/node_modules/(?!uuid|@exodus/bytes|@zip.js)"],
  setupFiles: hermesQuirks,
}

/** Screens and device modules, on React Native with its native side mocked. */
const phone = {
  displayName: "phone",
  preset: "jest-expo",
  resolver: "react-native-worklets/jest/resolver",
  testMatch: [
    "**/__tests__/**/*.test.tsx",
    "<rootDir>/device/**/__tests__/**/*.test.ts",
  ],
  testPathIgnorePatterns: ignored,
  moduleNameMapper: {
    ...alias,
    "^@react-native-community/netinfo$":
      "@react-native-community/netinfo/jest/netinfo-mock.js",
  },
  // Babel, which is slow, is left the app and the libraries that need its worklets.
  transform: {
    "/node_modules/react-native-(reanimated-carousel|sortables|zoom-toolkit)/.+\\.[jt]sx?$":
      babel,
    "/node_modules/.+\\.js$": swc({
      syntax: "flow",
      jsx: true,
      all: true,
      components: true,
      enums: true,
    }),
    "/node_modules/.+\\.tsx?$": swc(),
  },
  transformIgnorePatterns: [
    `/node_modules/(?!${transformed.join("|")})`,
    "/node_modules/react-native-reanimated/plugin/",
    "/node_modules/@react-native/babel-preset/",
  ],
  setupFiles: ["<rootDir>/testing/jest-setup.ts", ...hermesQuirks],
}

module.exports = {
  projects: [logic, phone],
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
