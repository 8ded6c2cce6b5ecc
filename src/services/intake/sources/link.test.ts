import { assert, property, string } from "fast-check";
import { URL as ExpoUrl } from "whatwg-url-minimum";

import { UserError } from "@/src/data/userError";

import { fileNameOfLink, parseLink, titleOfLink } from "./link";

test("these tests run on the URL class that phones have", () => {
  expect(URL).toBe(ExpoUrl);
});

test.each([
  ["  https://example.com/a\n", "https://example.com/a"],
  ["example.com/tides", "https://example.com/tides"],
  ["HTTP://Example.COM:80", "https://example.com/"],
  ["example.com:8443/a", "https://example.com:8443/a"],
  ["example.com/go?to=https://b.example", "https://example.com/go?to=https://b.example"],
  ["https://example.com/潮 汐", "https://example.com/%E6%BD%AE%20%E6%B1%90"],
  ["https://example.com/a#:~:text=tide", "https://example.com/a"],
  ["https://example.com/a?utm_source=x&fbclid=y", "https://example.com/a"],
  ["https://example.com/a?q=a%20b+c&utm_medium=x&raw", "https://example.com/a?q=a%20b+c&raw"],
])("%j is stored as %s", (typed, stored) => {
  expect(parseLink(typed)).toBe(stored);
  expect(parseLink(stored)).toBe(stored);
});

test.each([
  ["", /Enter a web address/],
  ["tides", /Enter a web address/],
  ["see example.com", /Enter a web address/],
  ["https://", /Enter a web address/],
  ["example.com/a\nexample.com/b", /Enter a web address/],
  ["ftp://example.com/a", /http and https/],
  ["file:///notes.txt", /http and https/],
  ["javascript:void(0)", /http and https/],
  ["mailto:ann@example.com", /http and https/],
  ["https://ann:secret@example.com", /password/],
])("%j is refused", (typed, message) => {
  expect(() => parseLink(typed)).toThrow(message);
});

test("any text gives an https address or a message for the listener", () => {
  assert(
    property(string(), (text) => {
      let outcome;
      try {
        outcome = parseLink(`http://${text}`);
      } catch (error) {
        return error instanceof UserError;
      }
      return outcome.startsWith("https://") && titleOfLink(outcome) !== "";
    }),
  );
});

test("a link's stand-in title and file name are readable", () => {
  expect(titleOfLink("https://example.com/%E6%BD%AE/100%/?q=1")).toBe("example.com/潮/100%");
  expect(fileNameOfLink("https://example.com/docs/C++%20&%20tides.pdf")).toBe("C++ & tides.pdf");
});
