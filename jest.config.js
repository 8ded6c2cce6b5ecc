/** Packages that ship only ES modules, Flow or TypeScript, and so pass through Babel. */
const TRANSFORMED = [
  "react-native",
  "@react-native",
  "@react-navigation",
  "expo",
  "@expo",
  "standard-navigation",
  "@shopify/flash-list",
  "p-limit",
  "p-timeout",
  "yocto-queue",
  "unpdf",
  "jschardet",
  "@exodus/bytes",
  // linkedom's dependencies.
  "linkedom|cssomnom|css-select|css-what|boolbase|nth-check|entities",
  "domhandler|domutils|domelementtype|dom-serializer",
];

function project(platform, testMatch) {
  return {
    preset: `jest-expo/${platform}`,
    displayName: platform,
    testMatch,
    resolver: "react-native-worklets/jest/resolver.js",
    setupFiles: ["<rootDir>/test-support/setup.ts"],
    setupFilesAfterEnv: ["<rootDir>/test-support/sqlite/jestSetup.ts"],
    moduleNameMapper: {
      "/ExponentSpeech$": "<rootDir>/test-support/phone/expoSpeech.ts",
      "/NativeTrackPlayer$": "<rootDir>/test-support/phone/trackPlayer.ts",
      // Their sources, as on a phone: Babel finds no worklets in the CommonJS builds.
      "^react-native-draggable-flatlist$": "react-native-draggable-flatlist/src",
      "^react-native-gesture-handler/(ReanimatedSwipeable)$":
        "react-native-gesture-handler/src/components/$1",
      "^@/(.*)$": "<rootDir>/$1",
    },
    transform: {
      "pdfjs\\.mjs$": "<rootDir>/test-support/pdfjsTransform.js",
      "\\.mjs$": "babel-jest",
    },
    transformIgnorePatterns: [
      `/node_modules/(?!(${TRANSFORMED.join("|")}))`,
      "/node_modules/react-native-reanimated/plugin/",
      "/node_modules/@react-native/babel-preset/",
    ],
  };
}

// Every test runs as iOS, but for *.android.test; *.phone.test runs as Android too.
module.exports = {
  // A cold Babel cache on a busy machine takes many seconds to load a parser.
  testTimeout: 60_000,
  projects: [
    project("ios", ["**/*.test.ts?(x)", "!**/*.android.test.ts?(x)"]),
    project("android", ["**/*.(phone|android).test.ts?(x)"]),
  ],
};
