import list from "@/src/components/settings/licences.json";

import { dependencyHash, otherWorks, packagesOf, workOfPackage } from "./works";

const isListed = ({ name, text }) =>
  list.licences.some((each) => each.names.includes(name) && each.text === text);

test("the list is up to date (else run `npm run licences`)", () => {
  expect(list.dependencyHash).toBe(dependencyHash());
  expect(otherWorks().filter((work) => !isListed(work))).toEqual([]);
});

test("it holds what ships, and no build tool", () => {
  const names = list.licences.flatMap((each) => each.names);
  const bundled = ["unpdf", "react-native-web", "@expo-google-fonts/noto-sans-jp"];
  const onlyLinked = ["@react-native-ai/apple", "expo-modules-jsi"];
  const others = ["Adobe CMaps", "pdf.js", "Noto Sans JP"];
  expect(names).toEqual(expect.arrayContaining([...bundled, ...onlyLinked, ...others]));
  for (const tool of ["@expo/cli", "patch-package", "jest"]) expect(names).not.toContain(tool);
});

test("no shipped licence is one that binds the app's own code", () => {
  const allowed = /^(MIT|ISC|0BSD|BSD-[23]-Clause|Apache-2\.0|BSL-1\.0|OFL-1\.1|blessing)$/;
  const ids = list.licences.flatMap(({ licence }) => licence.split(" AND "));
  expect(ids.filter((id) => !allowed.test(id))).toEqual([]);
});

test("a file belongs to the innermost package", () => {
  const files = [
    "/src/data/model.ts",
    "/node_modules/@a/b/index.js",
    "/node_modules/@a/b/lib/more.js",
    "/node_modules/c/node_modules/@d/e/f.js",
    "C:\\app\\node_modules\\g",
  ];
  expect(packagesOf(files)).toEqual([
    "node_modules/@a/b",
    "node_modules/c/node_modules/@d/e",
    "node_modules/g",
  ]);
});

test("a package without its licence's full text gets the standard one", () => {
  expect(workOfPackage("node_modules/@react-native/js-polyfills").text).toMatch(
    /^Copyright \(c\) Meta[^<]*Permission is hereby granted/,
  );
  expect(workOfPackage("node_modules/@mozilla/readability").text).toMatch(
    /Arc90.*TERMS AND CONDITIONS/s,
  );
});
