import { fireEvent, screen } from "@testing-library/react-native";
import * as Haptics from "expo-haptics";
import { AccessibilityInfo, AppState, Dimensions, Linking, Platform } from "react-native";

import { button, currentIndex, openItem, perform, press, showApp } from "@/test-support/screens";

import * as itemText from "@/src/components/common/ItemText";
import { addLink } from "@/src/services/intake/sources/addLink";
import { deleteItem } from "@/src/services/library/deletion";
import { player } from "@/src/services/player";
import { getItem, saveUnreadyItem } from "@/src/storage/queries/items";
import { savePlace } from "@/src/storage/queries/progress";
import { failStatements } from "@/test-support/database";
import { addItem, heard, line, lines, placeAt, speaking } from "@/test-support/listening";
import { connectTo, sites } from "@/test-support/network";
import { phone } from "@/test-support/phone";
import { hooks } from "@/test-support/sqlite/nativeModule";
import { source } from "@/test-support/sqlite/samples";

jest.mock("expo-haptics", () => ({ selectionAsync: jest.fn(async () => {}) }));

async function read(content, savedIndex = 0) {
  await addItem("a", content, "Notes");
  await savePlace(await placeAt("a", savedIndex));
  await showApp();
  await openItem("Notes");
}

const finishSentence = () => perform(() => phone.engine.finish());

test.each([20, 10_000])("moving on one of %i sentences redraws two rows", async (count) => {
  const index = count * 0.5;
  await read(count, index);
  expect(currentIndex()).toBe(index);
  expect(screen.getAllByTestId(/^sentence-/).length).toBeLessThan(20);
  expect(heard()).toEqual([]);
  await press("Play");

  const drawn = jest.spyOn(itemText, "ItemText");
  await finishSentence();
  const texts = drawn.mock.calls.map(([{ children }]) => children);
  drawn.mockRestore();
  expect(texts.filter((text) => text !== "Notes").sort()).toEqual(lines("a", index, index + 1));
});

describe("in a sentence of 19 seconds", () => {
  const LONG = `It ${"goes on and ".repeat(23)}ends.`;
  const times = () => screen.getByTestId("player-times", { includeHiddenElements: true });
  const passTime = (seconds) => perform(() => jest.advanceTimersByTime(seconds * 1000));

  function setAppState(state) {
    AppState.currentState = state;
    return perform(() => {
      for (const [type, handler] of AppState.addEventListener.mock.calls) {
        if (type === "change") handler(state);
      }
    });
  }

  test("the clock runs, and redraws no text", async () => {
    await read(`${LONG} ${LONG}`);
    await press("Play");
    const drawn = jest.spyOn(itemText, "ItemText");
    await passTime(10);
    const redraws = drawn.mock.calls.length;
    drawn.mockRestore();
    expect(times()).toHaveTextContent(/^0:1[01]/);
    expect(redraws).toBe(0);
  });

  test("no timer repeats while paused or in the background", async () => {
    await read(`${LONG} ${LONG}`);
    const [started, cleared] = ["setInterval", "clearInterval"].map((name) =>
      jest.spyOn(globalThis, name),
    );
    const running = () =>
      started.mock.results.filter(({ value }) => !cleared.mock.calls.flat().includes(value)).length;
    await press("Play");
    expect(running()).toBeGreaterThan(0);
    await setAppState("background");
    expect(running()).toBe(0);

    await passTime(10);
    await setAppState("active");
    expect(times()).toHaveTextContent(/^0:1[12]/);
    await press("Pause");
    expect(running()).toBe(0);
    started.mockRestore();
    cleared.mockRestore();
  });
});

test("a tap speaks its sentence while the database does not answer", async () => {
  await read(20);
  let answer;
  const answered = new Promise((resolve) => (answer = resolve));
  hooks.beforeStatement = () => answered;
  Haptics.selectionAsync.mockClear();
  await perform(() => fireEvent.press(screen.getByTestId("sentence-3")));
  const spoken = speaking();
  await perform(answer);
  expect(spoken).toBe(line("a", 3));
  expect(Haptics.selectionAsync).toHaveBeenCalledTimes(1);
});

test("a drag of the page stops the following, and a skip resumes it", async () => {
  await read(200);
  const row = screen.getByTestId("sentence-1");
  const scroll = {
    contentOffset: { x: 0, y: 300 },
    contentSize: { width: 400, height: 5000 },
    layoutMeasurement: { width: 400, height: 600 },
  };
  fireEvent(row, "scrollBeginDrag");
  await perform(() => fireEvent.scroll(row, { nativeEvent: scroll }));
  expect(button("Current sentence")).toBeOnTheScreen();
  await press("Forward 15 seconds");
  expect(button("Current sentence")).toBeNull();
});

test("under a screen reader, speech changes no state or value and leaves the page still", async () => {
  AccessibilityInfo.isScreenReaderEnabled.mockResolvedValueOnce(true).mockResolvedValueOnce(true);
  await read(200);
  const announced = () => screen.getByRole("adjustable").props["aria-valuetext"];
  await press("Play");
  await finishSentence();
  expect(announced()).toBe("0:00 of 6:40");
  expect(screen.getByTestId("sentence-1-current")).not.toBeSelected();
  expect(button("Current sentence")).toBeOnTheScreen();

  await press("Pause");
  expect(screen.getByTestId("sentence-1-current")).toBeSelected();

  await press("Play");
  const increment = { nativeEvent: { actionName: "increment" } };
  await perform(() => fireEvent(screen.getByRole("adjustable"), "accessibilityAction", increment));
  expect(announced()).toMatch(/^0:2[23] of 6:40$/);
});

test("Japanese is set in a Japanese face", async () => {
  await read("今日は晴れです。\n\nThe weather is fine today.");
  const fontFamily = Platform.select({ ios: "Hiragino Sans", android: "NotoSansJP_400Regular" });
  expect(screen.getByText("今日は晴れです。")).toHaveStyle({ fontFamily });
  expect(screen.getByText("The weather is fine today.")).not.toHaveStyle({ fontFamily });
});

test("code is set in a monospace face, also amid Japanese", async () => {
  await read("次を実行します。\n\n```\nmoor(船);\n```");
  const fontFamily = Platform.select({ ios: "Menlo", android: "monospace" });
  expect(screen.getByText("moor(船);")).toHaveStyle({ fontFamily });
});

test("text that cannot be read can be tried again", async () => {
  await read(2000);
  const far = await placeAt("a", 1000);
  const mend = failStatements(/FROM sentence/);
  await perform(() => player.playFrom(far));
  expect(screen.getByText("This text could not be read")).toBeOnTheScreen();

  mend();
  await press("Retry");
  expect(currentIndex()).toBe(1000);
});

test("an item that is deleted while it shows takes its text away", async () => {
  await read(20);
  await press("Play");
  await perform(() => deleteItem("a"));
  expect(screen.getByText("This item was deleted")).toBeOnTheScreen();
  expect(screen.queryByTestId(/^sentence-/)).toBeNull();

  await press("Undo");
  expect(currentIndex()).toBe(0);
});

test("a pending link says why it waits, and a retry opens its text", async () => {
  const url = "https://example.com/tides";
  connectTo("NONE");
  const { title } = await addLink(url);
  await showApp();
  await openItem(title);
  expect(screen.getByText(/You are offline/)).toBeOnTheScreen();

  connectTo("WIFI");
  const body = "The tide comes in. The tide goes out.";
  sites.set(url, { headers: { "Content-Type": "text/plain" }, body });
  await press("Retry");
  expect(screen.getByTestId("sentence-0-current")).toHaveTextContent("The tide comes in.");
});

test("Open original hands the link to the system, and says if that fails", async () => {
  const url = "https://example.com/tides?issue=4";
  sites.set(url, { status: 403 });
  const { title } = await addLink(url);
  await showApp();
  await openItem(title);
  Linking.openURL.mockRejectedValueOnce(new Error("No browser"));
  await press("Open original");
  expect(Linking.openURL.mock.calls).toEqual([[url]]);
  expect(screen.getByText("The page could not be opened in a browser.")).toBeOnTheScreen();
});

test("at large text the chips show icons for their names, and keep their values", async () => {
  const window = Dimensions.get("window");
  Dimensions.set({ window: { ...window, width: 320, fontScale: 2 } });
  await read(20);
  await press("Sleep timer");
  await press("30 minutes");
  expect(button("Sleep timer, 30 min left")).toHaveTextContent("30 min");
  expect(button("Speed, 1.0×")).toHaveTextContent("1.0×");
  expect(button("Voice")).not.toHaveTextContent(/Voice/);
  await perform(() => Dimensions.set({ window }));
});

test("a failed file says why, and can be deleted", async () => {
  const scan = source("a", { title: "Scan", sourceType: "pdf", fileName: "scan.pdf" });
  await saveUnreadyItem(scan, "failed", { code: "pdf.noText" });
  await showApp();
  await openItem("Scan");
  expect(screen.getByText(/no selectable text.*paste the text/s)).toBeOnTheScreen();
  expect(button("Retry")).toBeNull();

  await press("Delete");
  expect(await getItem("a")).toBeNull();
  expect(button("Undo")).toBeOnTheScreen();
});
