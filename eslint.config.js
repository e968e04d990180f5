const path = require("node:path")

const { fixupPluginRules, includeIgnoreFile } = require("@eslint/compat")
const expo = require("eslint-config-expo/flat")
const jest = require("eslint-plugin-jest")
const prettier = require("eslint-plugin-prettier/recommended")
const reactNative = require("eslint-plugin-react-native")

/** Top to bottom. A folder imports only from its own row and those below. */
const LAYERS = [
  ["testing", "device/fakes", "e2e", "bench", "config"],
  ["app"],
  ["hooks"],
  ["components"],
  ["api"],
  ["stores"],
  ["database"],
  ["device"],
  ["domain"],
  ["utils"],
  ["types", "constants", "locales"],
]

/** Lower folders that are still out of reach. */
const OUT_OF_REACH = {
  app: ["database"],
  hooks: ["database"],
  components: ["api", "stores", "database"],
}

const zones = LAYERS.flatMap((row, depth) =>
  row.flatMap((folder) =>
    [...LAYERS.slice(0, depth).flat(), ...(OUT_OF_REACH[folder] ?? [])].map(
      (from) => ({
        target: folder,
        from,
        message: `${folder}/ may not import ${from}/.`,
      })
    )
  )
)

/** What each backend layer may not import. Only the files beside them join all four. */
const BACKEND_LAYERS = {
  interface: ["infrastructure"],
  infrastructure: ["interface"],
  application: ["interface", "infrastructure"],
  domain: ["interface", "infrastructure", "application"],
}

const backendZones = Object.entries(BACKEND_LAYERS).flatMap(([layer, barred]) =>
  [
    ...barred,
    "main.ts",
    "server.ts",
    "settings.ts",
    "../testing",
    "../../frontend",
  ].map((from) => ({
    target: layer,
    from,
    message: `${layer}/ may not import ${from}.`,
  }))
)

const REACT_RULES = expo
  .flatMap(({ rules }) => Object.keys(rules ?? {}))
  .filter((name) => /^react(-hooks)?\//.test(name))

const JEST_FILES = [
  "frontend/**/__tests__/**",
  "frontend/testing/**",
  "frontend/device/fakes/**",
]
const TEST_FILES = [
  ...JEST_FILES,
  "frontend/e2e/**",
  "frontend/bench/**",
  "**/__tests__/**",
  "backend/testing/**",
  "backend/bench/**",
]

module.exports = [
  includeIgnoreFile(path.join(__dirname, ".gitignore")),
  ...expo,
  {
    settings: {
      // Parsing the libraries is slow, and TypeScript checks what they export.
      "import/ignore": ["node_modules"],
      "import/resolver": {
        typescript: { project: path.join(__dirname, "frontend/tsconfig.json") },
      },
    },
    // It parses each import a second time, to find what TypeScript finds.
    rules: { "import/namespace": "off" },
  },
  {
    // React's rules are slow, so they keep to where components and hooks live.
    ignores: [
      "frontend/{index.ts,app/**,hooks/**,components/**}",
      "frontend/**/*.tsx",
    ],
    rules: Object.fromEntries(REACT_RULES.map((name) => [name, "off"])),
  },
  {
    // These run in Node, where nothing inlines the environment.
    files: ["scripts/**", "backend/**"],
    rules: { "expo/no-env-var-destructuring": "off" },
  },
  {
    files: ["**/*.config.js"],
    languageOptions: { globals: { __dirname: "readonly" } },
  },
  {
    files: ["frontend/**/*.{ts,tsx}"],
    plugins: { "react-native": fixupPluginRules(reactNative) },
    rules: {
      "react-native/no-color-literals": "error",
      "react-native/no-inline-styles": "error",
    },
  },
  {
    files: ["**/*.{ts,tsx}"],
    ignores: TEST_FILES,
    rules: {
      "@typescript-eslint/explicit-module-boundary-types": "error",
      "import/no-restricted-paths": [
        "error",
        { basePath: path.join(__dirname, "frontend"), zones },
      ],
    },
  },
  {
    files: ["backend/src/**/*.ts"],
    ignores: TEST_FILES,
    rules: {
      "import/no-restricted-paths": [
        "error",
        { basePath: path.join(__dirname, "backend/src"), zones: backendZones },
      ],
    },
  },
  { ...jest.configs["flat/recommended"], files: JEST_FILES },
  prettier,
]
