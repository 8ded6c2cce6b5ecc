const expoConfig = require("eslint-config-expo/flat");
const { defineConfig } = require("eslint/config");
const globals = require("globals");

/** Imports run down this list, never up. */
const LAYERS = [
  "app",
  "src/components",
  "src/hooks",
  "src/services",
  "src/storage",
  "src/text",
  "src/data",
  "src/locales",
];
const TESTS = ["**/*.test.{ts,tsx}", "test-support/**", "e2e/**"];
const APP_CODE = ["index.*", "app/**", "src/**", "modules/**/*.ts"];
const NETWORK_MODULE = "src/services/intake/sources/fetchPage.ts";
const NO_NETWORK = `Only ${NETWORK_MODULE} may use the network.`;
const NOT_IN_HERMES = "Hermes, the phones' engine, lacks this.";

const networkGlobals = ["fetch", "XMLHttpRequest", "WebSocket", "EventSource", "RTCPeerConnection"];
const networkImports = [{ name: "expo/fetch", message: NO_NETWORK }];
const networkProperties = [
  ...["globalThis", "global", "window", "self"].flatMap((object) =>
    networkGlobals.map((property) => ({ object, property })),
  ),
  ...[
    "sendBeacon",
    "downloadFileAsync",
    "createDownloadTask",
    "createUploadTask",
    "downloadAsync",
    "uploadAsync",
  ].map((property) => ({ property })),
].map((rule) => ({ ...rule, message: NO_NETWORK }));
const missingProperties = [
  { object: "Intl", property: "Segmenter" },
  { object: "Object", property: "groupBy" },
  { object: "Map", property: "groupBy" },
  { property: "toSorted" },
].map((rule) => ({ ...rule, message: NOT_IN_HERMES }));
const missingGlobals = ["Iterator", "WebAssembly"].map((name) => ({
  name,
  message: NOT_IN_HERMES,
}));

const IN_LOCALES = "Words that are shown or said belong in src/locales/.";
const TEXT_PROP =
  "/^(aria-(label|valuetext)|accessibility(Label|Hint)|label|title|text|placeholder)$/";
const withText = (pattern) =>
  `:matches(Literal[value=${pattern}], TemplateElement[value.raw=${pattern}])`;
const literalText = [
  "JSXText[value=/[A-Za-z\\u3041-\\u9fff]/]",
  `JSXAttribute[name.name=${TEXT_PROP}] > Literal[value=/[A-Za-z]/]`,
  `Property[key.name=${TEXT_PROP}] > Literal[value=/^[A-Z]/]`,
  // Elsewhere, anything that reads as a phrase. An Error's message is never shown.
  `${withText("/[A-Z][a-z]+ [a-z]|[\\u3041-\\u9fff]/")}:not(NewExpression[callee.name="Error"] *)`,
].map((selector) => ({ selector, message: IN_LOCALES }));

module.exports = defineConfig([
  { ignores: ["dist/", "ios/", "android/", ".expo/", "test-results/", "playwright-report/"] },
  expoConfig,
  {
    settings: { "import/resolver": { typescript: { extensions: [".ts", ".tsx", ".js"] } } },
    rules: {
      "import/no-cycle": ["error", { ignoreExternal: true }],
      "no-empty": "error",
    },
  },
  {
    files: ["*.js", "scripts/**", "plugins/**", "bench/**", ...TESTS],
    languageOptions: { globals: { ...globals.node, ...globals.jest } },
  },
  {
    files: APP_CODE,
    ignores: TESTS,
    rules: {
      "no-console": "error",
      "import/no-restricted-paths": [
        "error",
        {
          zones: LAYERS.map((layer, depth) => ({
            target: layer,
            from: ["test-support", "e2e", "bench", "scripts", ...LAYERS.slice(0, depth)],
          })),
        },
      ],
      "no-restricted-globals": [
        "error",
        ...missingGlobals,
        ...networkGlobals.map((name) => ({ name, message: NO_NETWORK })),
      ],
      "no-restricted-imports": ["error", { paths: networkImports }],
      "no-restricted-properties": ["error", ...missingProperties, ...networkProperties],
    },
  },
  {
    files: ["app/**/*.{ts,tsx}", "src/**/*.{ts,tsx}"],
    ignores: TESTS,
    languageOptions: { parserOptions: { projectService: true } },
    rules: {
      "@typescript-eslint/explicit-function-return-type": ["error", { allowExpressions: true }],
      "@typescript-eslint/no-explicit-any": "error",
      "@typescript-eslint/no-floating-promises": "error",
    },
  },
  {
    files: ["app/**", "src/{components,hooks}/**", "src/services/{library,player,session}/**"],
    ignores: TESTS,
    rules: { "no-restricted-syntax": ["error", ...literalText] },
  },
  {
    files: [NETWORK_MODULE],
    rules: {
      "no-restricted-globals": ["error", ...missingGlobals],
      "no-restricted-imports": "off",
    },
  },
  {
    files: ["src/text/**", "src/services/player/**"],
    ignores: [...TESTS, "src/services/player/index.ts"],
    rules: {
      "no-restricted-imports": [
        "error",
        {
          patterns: [
            {
              regex: "^(react|expo|@react-native|@/src/storage)",
              message: "The player and the text code know no platform and no React.",
            },
            {
              regex:
                "/(speech|session)($|/(?!(speechEngine|voiceChoice|offeredVoices|mediaSession)$))",
              message: "The player sees speech and the media session only through its ports.",
            },
          ],
        },
      ],
    },
  },
]);
