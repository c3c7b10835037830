const { defineConfig, globalIgnores } = require("eslint/config");
const expo = require("eslint-config-expo/flat");
const importSort = require("eslint-plugin-simple-import-sort");
const typescript = require("typescript-eslint");

/** What each folder or entry may import besides itself. */
const mayImport = {
  domain: [],
  constants: [],
  locales: ["domain"],
  components: ["constants", "domain", "assets"],
  lib: ["constants", "domain", "locales"],
  features: ["components", "lib", "constants", "domain", "assets", "locales"],
  app: ["features", "components", "lib", "constants", "domain"],
  "start-app.tsx": ["features", "lib", "locales"],
  "index.ts": ["start-app.tsx", "lib"],
  guest: ["features", "components", "lib", "constants", "domain", "locales"],
  functions: ["domain", "locales"],
};

const zones = Object.entries(mayImport).map(([folder, allowed]) => ({
  target: `./${folder}`,
  from: ".",
  except: [folder, "node_modules", ...allowed].map((name) => `./${name}`),
}));

const outputStreams = ["stdout", "stderr"].map((property) => ({
  object: "process",
  property,
}));

const NOT_ON_PHONES = "Hermes or React Native lacks this.";
const globalsNotOnPhones =
  "Buffer caches crypto document history indexedDB localStorage location matchMedia navigator sessionStorage WebAssembly window Worker"
    .split(" ")
    .map((name) => ({ name, message: NOT_ON_PHONES }));
const propertiesNotOnPhones =
  ".formatRange .throwIfAborted .toSorted Array.fromAsync Intl.DisplayNames Intl.ListFormat Intl.Locale Intl.RelativeTimeFormat Intl.Segmenter Intl.supportedValuesOf Map.groupBy Object.groupBy signal.reason URL.createObjectURL"
    .split(" ")
    .map((name) => name.split("."))
    .map(([object, property]) => ({
      ...(object && { object }),
      property,
      message: NOT_ON_PHONES,
    }));

module.exports = defineConfig([
  globalIgnores([
    "**/dist",
    "**/.expo",
    ".stack",
    "**/expo-env.d.ts",
    "**/public",
  ]),
  expo,
  {
    plugins: { "simple-import-sort": importSort },
    settings: {
      // Expo's default looks for each import under 35 endings in every folder above the file.
      "import/resolver": {
        node: {
          extensions: [".web.ts", ".web.tsx", ".ts", ".tsx"],
          moduleDirectory: [],
        },
        typescript: true,
      },
      "import/extensions": [".ts", ".tsx", ".js"],
      // The search for cycles would parse every package.
      "import/ignore": ["node_modules"],
      "import/cache": { lifetime: process.env.CI ? Infinity : 30 },
      react: { version: require("react").version },
    },
    rules: {
      "simple-import-sort/imports": "error",
      // The type check covers these, and they parse every imported package.
      "import/namespace": "off",
      "import/no-named-as-default": "off",
      "import/no-named-as-default-member": "off",
    },
  },
  {
    files: ["**/*.{ts,tsx}"],
    rules: {
      ...Object.assign(
        {},
        ...typescript.configs.strict.map(({ rules }) => rules),
      ),
      "@typescript-eslint/consistent-type-definitions": ["error", "type"],
      "@typescript-eslint/consistent-type-imports": "error",
      "@typescript-eslint/no-unused-vars": [
        "error",
        { ignoreRestSiblings: true, argsIgnorePattern: "^_" },
      ],
    },
  },
  {
    ignores: ["**/*.test.ts", "**/*.config.js", "tests/**"],
    rules: {
      "import/no-restricted-paths": ["error", { zones }],
      "import/no-cycle": ["error", { ignoreExternal: true }],
    },
  },
  {
    files: ["{domain,functions}/**"],
    ignores: ["**/*.test.ts", "functions/log.ts"],
    rules: {
      "no-console": "error",
      "no-restricted-imports": [
        "error",
        ...[
          "firebase-functions",
          "firebase-functions/v2",
          "firebase-functions/logger",
        ].map((name) => ({ name, message: "Log through functions/log.ts." })),
      ],
      "no-restricted-properties": ["error", ...outputStreams],
      "no-restricted-syntax": [
        "error",
        {
          selector:
            "CallExpression:matches([callee.object.name=log], [callee.name=warnThat]) TemplateLiteral",
          message: "A log holds only words that the source spells out.",
        },
      ],
    },
  },
  {
    files: ["{app,components,constants,domain,features,lib}/**"],
    // Only Node, a browser or a web view runs these.
    ignores: [
      "**/*.{test,web}.*",
      "features/{guest,projector,table-cards,people/reader}/**",
      "**/{loadMontserrat,Reading,usePagerGestures}.*",
    ],
    rules: {
      "no-restricted-globals": ["error", ...globalsNotOnPhones],
      "no-restricted-properties": [
        "error",
        ...outputStreams,
        ...propertiesNotOnPhones,
      ],
    },
  },
  {
    files: ["**/*.js"],
    languageOptions: { globals: { __dirname: "readonly" } },
  },
]);
