import { fireEvent, screen, within } from "@testing-library/react-native";
import { selectionAsync } from "expo-haptics";

import { button, perform, press, showApp } from "@/test-support/screens";

import { describeEntry } from "@/src/components/backlog/describeEntry";
import { changeSettings } from "@/src/services/library/settings";
import { player } from "@/src/services/player";
import { notify } from "@/src/services/toasts";
import { saveUnreadyItem } from "@/src/storage/queries/items";
import { saveReadState } from "@/src/storage/queries/queue";
import { saveSummary } from "@/src/storage/queries/summaries";
import { paragraphsOf } from "@/src/text/paragraphs/plainText";
import { sentencesOf } from "@/src/text/sentences/sentences";
import { failStatements } from "@/test-support/database";
import { addItem, speaking } from "@/test-support/listening";
import { phone } from "@/test-support/phone";

jest.mock("expo-haptics", () => ({ selectionAsync: jest.fn(async () => {}) }));
jest.mock("@/src/components/backlog/describeEntry", () => ({
  describeEntry: jest.fn(jest.requireActual("./describeEntry").describeEntry),
}));

const rows = () => screen.getAllByTestId("item-row");
const order = () => rows().map((row) => within(row).getByText(/^(Alpha|Beta|Gamma)$/).children[0]);

const actionsOf = (row) => row.props.accessibilityActions.map(({ label }) => label);
const playingId = () => player.store.getState().place?.track.item.id;

function chooseAction(rowIndex, actionName) {
  fireEvent(rows()[rowIndex], "accessibilityAction", { nativeEvent: { actionName } });
}

beforeEach(async () => {
  for (const title of ["Alpha", "Beta", "Gamma"]) await addItem(title, "One. Two. Three.", title);
});

test("a screen reader can do all that the gestures do", async () => {
  await showApp();
  expect(rows().map(actionsOf)).toEqual([
    ["Play next", "Mark as read", "Move down", "Delete"],
    ["Play next", "Mark as read", "Move up", "Move down", "Delete"],
    ["Play next", "Mark as read", "Move up", "Delete"],
  ]);

  await perform(() => chooseAction(2, "Move up"));
  expect(order()).toEqual(["Alpha", "Gamma", "Beta"]);
  expect(selectionAsync).toHaveBeenCalled();
  await perform(() => chooseAction(0, "Mark as read"));
  await perform(() => chooseAction(0, "Delete"));
  expect(order()).toEqual(["Beta"]);
  await press("Undo");
  expect(order()).toEqual(["Alpha", "Gamma", "Beta"]);
});

test("Read lists the newest first, cannot be reordered, and Undo takes a slip back", async () => {
  await showApp();
  for (const index of [1, 0]) await perform(() => chooseAction(index, "Mark as read"));
  await perform(() => jest.advanceTimersByTime(7000));
  await press("Read");
  expect(order()).toEqual(["Alpha", "Beta"]);
  expect(actionsOf(rows()[1])).toEqual(["Play next", "Mark as unread", "Delete"]);
  expect(button("More actions, Beta")).toBeOnTheScreen();

  await perform(() => chooseAction(1, "Mark as unread"));
  expect(order()).toEqual(["Alpha"]);
  await press("Undo");
  expect(order()).toEqual(["Alpha", "Beta"]);
});

test("an item that ended and is still unread shows as heard, and Play passes it", async () => {
  await showApp();
  await perform(() => changeSettings({ autoMarkRead: false, autoContinue: false }));
  await press("Play");
  while (speaking()) await perform(() => phone.engine.finish());
  expect(rows()[0]).toHaveTextContent(/Heard/);
  expect(actionsOf(rows()[0])).toEqual(expect.arrayContaining(["Mark as read", "Mark as unread"]));
  await press("Play");
  expect(playingId()).toBe("Beta");

  await perform(() => chooseAction(0, "Mark as unread"));
  expect(rows()[0]).not.toHaveTextContent(/Heard/);
  await press("Undo");
  expect(rows()[0]).toHaveTextContent(/Heard/);
});

test.each([
  ["Mark as read", 0],
  ["Delete", 0],
  ["Mark as read", 2],
  ["Delete", 2],
])("after %s on the playing row, with %d others gone, Undo plays on", async (action, gone) => {
  for (const id of ["Beta", "Gamma"].slice(0, gone)) await saveReadState(id, "read");
  await showApp();
  await press("Play");
  while (speaking() !== "Two.") await perform(() => phone.engine.finish());
  await perform(() => chooseAction(0, action));
  expect(playingId()).toBe(gone ? undefined : "Beta");
  await press("Undo");
  expect(player.store.getState()).toMatchObject({
    status: "playing",
    place: { track: { item: { id: "Alpha" } }, sentence: { text: "Two." } },
  });
});

test("one Undo of Next item and then a swipe leads back to the first item", async () => {
  await showApp();
  await press("Play");
  await press("Next item");
  await perform(() => chooseAction(1, "Mark as read"));
  expect(playingId()).toBe("Gamma");
  await press("Undo");
  expect(playingId()).toBe("Alpha");
});

test("a toast's Play next is not offered above another item's menu", async () => {
  await showApp();
  const action = { label: "common.playNext", run: jest.fn() };
  await perform(() => notify({ message: { code: "intake.saved" }, action }));
  expect(button("Play next")).toBeOnTheScreen();
  await press("More actions, Beta");
  expect(screen.getByText("Saved")).toBeOnTheScreen();
  expect(screen.getAllByText("Play next")).toHaveLength(1);
});

test("a move shows at once, and is taken back if it cannot be saved", async () => {
  await showApp();
  failStatements(/UPDATE item/);
  chooseAction(0, "Move down");
  expect(order()).toEqual(["Beta", "Alpha", "Gamma"]);
  await perform(() => {});
  expect(screen.getByText(/couldn't be saved/)).toBeOnTheScreen();
  expect(order()).toEqual(["Alpha", "Beta", "Gamma"]);
});

test("moving on a sentence redraws only the row of the item that plays", async () => {
  await showApp();
  await perform(() => player.playItem("Beta"));
  describeEntry.mockClear();
  await perform(() => phone.engine.finish());
  expect(rows()[1]).toHaveTextContent(/1 min left/);
  expect(describeEntry.mock.calls.map(([item]) => item.title)).toEqual(["Beta"]);
});

test("rows show a summary's badge, and why a link still waits", async () => {
  await saveSummary("Alpha", 9000, sentencesOf(paragraphsOf("One.")));
  const sourceUrl = "https://www.example.org/tides";
  const link = { id: "link", title: "Tides", sourceType: "web", sourceUrl, fileName: null };
  await saveUnreadyItem(link, "pending", {
    code: "common.verbatim",
    values: { text: "There is no connection." },
  });
  await saveUnreadyItem({ ...link, id: "fetching" }, "pending", null);
  await showApp();
  expect(rows()[0]).toHaveTextContent(/Summary/);
  expect(rows()[1]).not.toHaveTextContent(/Summary/);
  expect(rows()[3]).toHaveTextContent(/Tides.*example\.org.*Pending.*There is no connection\./);
  expect(rows()[4]).toHaveTextContent(/Getting the page…/);
});

test("a press covers its spot for the time of a double tap, unless a screen reader made it", async () => {
  await showApp();
  await press("Play");
  fireEvent.press(screen.getByRole("button", { name: "Pause" }), { nativeEvent: {} });
  expect(screen.queryByTestId("tap-shield")).toBeNull();

  const touch = { nativeEvent: { pageX: 300, pageY: 700 } };
  fireEvent.press(screen.getByRole("button", { name: "Stop" }), touch);
  expect(screen.getByTestId("tap-shield")).toHaveStyle({
    left: 252,
    top: 652,
    width: 96,
    height: 96,
  });
  await perform(() => {});
  expect(screen.queryByTestId("tap-shield")).toBeNull();
});
