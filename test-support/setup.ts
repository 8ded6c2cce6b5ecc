import { configureGlobal } from "fast-check";

configureGlobal({ seed: 20270106 });

// React Native's scheduler runs these as tasks of their own, with no timer.
const { setImmediate: runSoon } = jest.requireActual("node:timers");
globalThis.requestIdleCallback = (callback) => runSoon(callback);

jest.mock("@react-native-async-storage/async-storage", () =>
  jest.requireActual("@react-native-async-storage/async-storage/jest/async-storage-mock"),
);

jest.mock("expo-crypto", () => ({ randomUUID: jest.requireActual("node:crypto").randomUUID }));

// Loaded as on a phone, with no Buffer. With one, it takes Expo's UTF-8-only decoder for Node's.
jest.mock("@exodus/bytes/encoding.js", () => {
  const { Buffer } = globalThis;
  globalThis.Buffer = undefined;
  const encoding = jest.requireActual("@exodus/bytes/encoding.js");
  globalThis.Buffer = Buffer;
  return encoding;
});

jest.mock("@/node_modules/expo-network/build/ExpoNetwork", () => ({
  __esModule: true,
  default: jest.requireActual("@/test-support/network").networkModule,
}));
