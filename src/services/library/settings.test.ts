import { queryClient, queryKeys } from "@/src/data/queryClient";
import { changeSettings, loadStoredSettings, settingsStore } from "@/src/services/library/settings";
import { toastStore } from "@/src/services/toasts";
import { failStatements, killApp, resetDatabase } from "@/test-support/database";

beforeEach(async () => {
  await resetDatabase();
  await loadStoredSettings();
});
afterEach(() => queryClient.clear());

test("a fresh install plays at 1.0×, marks read and continues", () => {
  expect(settingsStore.getState()).toEqual({
    rate: 1,
    voiceJa: null,
    voiceEn: null,
    autoContinue: true,
    autoMarkRead: true,
    defaultVariant: "original",
  });
});

test("quick changes show at once, and all outlive a kill", async () => {
  const changes = [{ rate: 1.1 }, { voiceJa: "kyoko" }, { rate: 1.2 }, { autoContinue: false }];
  const saves = changes.map(changeSettings);
  const shown = settingsStore.getState();
  expect(shown).toMatchObject({ rate: 1.2, voiceJa: "kyoko", autoContinue: false });

  await Promise.all(saves);
  await killApp();
  settingsStore.setState(settingsStore.getInitialState());
  await loadStoredSettings();
  expect(settingsStore.getState()).toEqual(shown);
});

test.each([
  [3.1, 3],
  [0.1, 0.8],
  [1.1 + 0.1, 1.2],
])("a speed of %d is stored as %d", async (rate, stored) => {
  await changeSettings({ rate });
  await loadStoredSettings();
  expect(settingsStore.getState().rate).toBe(stored);
});

test("a change that can't be stored says so, and still applies", async () => {
  failStatements(/^REPLACE/);
  await changeSettings({ rate: 2 });
  expect(settingsStore.getState().rate).toBe(2);
  expect(toastStore.getState().toasts).toEqual([{ message: { code: "storage.writeFailed" } }]);
});

test("only the default view makes screens read again", async () => {
  queryClient.setQueryData(queryKeys.item("a"), "place");
  await changeSettings({ rate: 2 });
  expect(queryClient.getQueryState(queryKeys.item("a")).isInvalidated).toBe(false);
  await changeSettings({ defaultVariant: "summary" });
  expect(queryClient.getQueryState(queryKeys.item("a")).isInvalidated).toBe(true);
});
