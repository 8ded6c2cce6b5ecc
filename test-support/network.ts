/**
 * The native halves of Expo's fetch and of expo-network, with scripted sites behind them.
 * Import it before the code under test; Expo's own JavaScript then runs on top.
 */
import { readFileSync } from "node:fs";
import { Platform } from "react-native";

const KOTLIN = "node_modules/expo/android/src/main/java/expo/modules/fetch/NativeResponse.kt";
const { NativeModule, SharedObject, modules } = globalThis.expo;

export interface Answer {
  status?: number;
  headers?: Record<string, string>;
  body?: string | Uint8Array;
  /** After `body`: silence, a break (also before the first read), or the body again without end. */
  ending?: "stall" | "break" | "breakEarly" | "repeat";
  /** The body comes in parts, with a wait before each. */
  slowly?: { parts: number; everyMs: number };
}

/** What each address answers. Any other refuses the connection. */
export const sites = new Map<string, Answer | Promise<Answer>>();
/** Every request that reached the native side, and whether it was cancelled. */
export const requests = [];

class NativeResponse extends SharedObject {
  get status() {
    return this.answer.status ?? 200;
  }
  get _rawHeaders() {
    return Object.entries({ "Content-Type": "text/html", ...this.answer.headers });
  }
  /** A body that is already whole is returned. Otherwise an empty chunk is the first event. */
  async startStreaming() {
    const { body = "", ending, slowly } = this.answer;
    const bytes = new Uint8Array(Buffer.from(body));
    if (ending === "breakEarly") return this.afterEarlyBreak(bytes);
    if (ending === undefined && slowly === undefined) return bytes;
    void (slowly ? this.trickle(bytes, slowly) : this.stream(bytes, ending));
    return null;
  }
  /** Swift says nothing more. Kotlin hands over the part as if whole, unless it is patched. */
  afterEarlyBreak(bytes) {
    if (Platform.OS === "ios") return null;
    const [beforeStateCheck] = /fun startStreaming.*?isInvalidState/s.exec(
      readFileSync(KOTLIN, "utf8"),
    );
    if (beforeStateCheck.includes("error?.let { throw it }")) throw new Error("Connection reset");
    return bytes;
  }
  async trickle(bytes, { parts, everyMs }) {
    const size = Math.ceil(bytes.length / parts);
    for (let start = 0; start < bytes.length; start += size) {
      await new Promise((resolve) => setTimeout(resolve, everyMs));
      this.emit("didReceiveResponseData", bytes.slice(start, start + size));
    }
    this.emit("didComplete");
  }
  async stream(bytes, ending) {
    this.emit("didReceiveResponseData", new Uint8Array());
    do {
      this.emit("didReceiveResponseData", bytes);
      await new Promise(setImmediate);
    } while (ending === "repeat" && !this.request.cancelled);
    if (ending === "break") this.emit("didFailWithError", "The network connection was lost.");
  }
}

class NativeRequest extends SharedObject {
  constructor(response) {
    super();
    this.response = response;
  }
  async start(url, init) {
    this.response.request = { url, ...init, cancelled: false };
    requests.push(this.response.request);
    this.response.answer = networkModule.state.isConnected ? await sites.get(url) : undefined;
    if (this.response.answer === undefined) throw new Error("Could not connect to the server.");
  }
  cancel() {
    this.response.request.cancelled = true;
  }
}

modules.ExpoFetchModule = { NativeRequest, NativeResponse };

export const networkModule = Object.assign(new NativeModule(), {
  state: undefined,
  getNetworkStateAsync: async () => networkModule.state,
});

export function connectTo(type: "WIFI" | "CELLULAR" | "NONE") {
  const isConnected = type !== "NONE";
  networkModule.state = { type, isConnected, isInternetReachable: isConnected };
  networkModule.emit("onNetworkStateChanged", networkModule.state);
}

export function resetNetwork() {
  networkModule.removeAllListeners("onNetworkStateChanged");
  sites.clear();
  requests.length = 0;
  connectTo("WIFI");
}
