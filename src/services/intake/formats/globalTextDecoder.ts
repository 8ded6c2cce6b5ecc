import { TextDecoder } from "@exodus/bytes/encoding.js";

// jschardet and pdf.js decode through the global, and Expo's knows only UTF-8.
globalThis.TextDecoder = TextDecoder;
