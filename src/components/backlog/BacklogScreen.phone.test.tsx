import { fireEvent, screen, within } from "@testing-library/react-native";
import { selectionAsync } from "expo-haptics";

import { perform, press, showApp } from "@/test-support/screens";

import { describeEntry } from "@/src/components/backlog/describeEntry";
import { player } from "@/src/services/player";
import { saveUnreadyItem } from "@/src/storage/queries/items";
import { saveSummary } from "@/src/storage/queries/summaries";
import { paragraphsOf } from "@/src/text/paragraphs/plainText";
import { sentencesOf } from "@/src/text/sentences/sentences";
import { failStatements } from "@/test-support/database";
import { addItem } from "@/test-support/listening";
import { phone } from "@/test-support/phone";

jest.mock("expo-haptics", () => ({ selectionAsync: jest.fn(async () => {}) }));
jest.mock("@/src/components/backlog/describeEntry", () => ({
  describeEntry: jest.fn(jest.requireActual("./describeEntry").describeEntry),
}));

const rows = () => screen.getAllByTestId("item-row");
const order = () => rows().map((row) => within(row).getByText(/^(Alpha|Beta|Gamma)$/).children[0]);

function chooseAction(rowIndex, actionName) {
  fireEvent(rows()[rowIndex], "accessibilityAction", { nativeEvent: { actionName } });
}

beforeEach(async () => {
  for (const title of ["Alpha", "Beta", "Gamma"]) await addItem(title, "One. Two. Three.", title);
});

test("a screen reader can do all that the gestures do", async () => {
  await showApp();
  expect(rows().map((row) => row.props.accessibilityActions.map(({ label }) => label))).toEqual([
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
  expect(order()).toEqual(["Gamma", "Beta"]);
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
  await saveUnreadyItem(link, "pending", "There is no connection.");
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
