/** Runs the list library's own source, with the layout and the touches that a phone would report. */
import { fireEvent, screen, within } from "@testing-library/react-native";
import { FlatList, View } from "react-native";

import { perform, showApp } from "@/test-support/screens";

import { GestureDetector } from "react-native-gesture-handler";

import { player } from "@/src/services/player";
import { listBacklog } from "@/src/storage/queries/backlog";
import { addItem, range } from "@/test-support/listening";
import { phone } from "@/test-support/phone";

const ROW_HEIGHT = 100;
/** Only the top quarter of the fourth row shows. */
const LIST_HEIGHT = 325;

const rows = () => screen.getAllByTestId("item-row");
const list = () => screen.UNSAFE_getByType(FlatList);
const pan = () => screen.UNSAFE_getAllByType(GestureDetector)[0].props.gesture.handlers;
const isDragging = () => !list().props.scrollEnabled;
const shown = () => rows().map((row) => Number(within(row).getByText(/^\d+$/).children[0]));
const saved = async () => (await listBacklog("unread", 4)).map(({ item }) => Number(item.id));

async function showItems(count) {
  for (const id of range(count).map(String)) await addItem(id, "Tides.", id);
  await showApp();
  const layout = (y, height) => ({ nativeEvent: { layout: { x: 0, y, width: 400, height } } });
  await perform(() => {
    screen
      .UNSAFE_getAllByType(GestureDetector)[0]
      .props.children.props.onLayout(layout(0, LIST_HEIGHT));
    list().props.onContentSizeChange(400, count * ROW_HEIGHT);
    rows().forEach((row, index) => {
      const y = index * ROW_HEIGHT;
      View.prototype.measureLayout.mockImplementation((_, report) => report(0, y, 400, ROW_HEIGHT));
      let cell = row;
      while (!cell.props.onFocusCapture) cell = cell.parent;
      cell.props.onLayout(layout(y, ROW_HEIGHT));
    });
  });
}

async function lift(index) {
  await perform(() => {
    pan().onTouchesDown();
    pan().onBegin({});
  });
  await perform(() => fireEvent(rows()[index], "longPress"));
}

const moveBy = (translationY) => perform(() => pan().onUpdate({ translationY }));

async function drop(translationY, success = true) {
  await perform(() => {
    pan().onEnd({ translationY }, success);
    pan()[success ? "onTouchesUp" : "onTouchesCancelled"]();
  });
  for (let wait = 0; wait < 6 && isDragging(); wait++) await perform(() => {});
  await perform(() => {});
}

test("the lowest row scrolls the list only once the finger moves towards the edge", async () => {
  const scroll = jest.spyOn(FlatList.prototype, "scrollToOffset").mockImplementation(() => {});
  await showItems(6);
  await lift(3);
  await moveBy(3);
  await drop(3);
  expect(scroll).not.toHaveBeenCalled();
  expect(await saved()).toEqual([0, 1, 2, 3]);

  await lift(3);
  await moveBy(40);
  expect(scroll).toHaveBeenCalled();
});

test("a cancelled touch moves nothing, and ends the drag", async () => {
  await showItems(4);
  await lift(0);
  expect(isDragging()).toBe(true);
  await perform(() => pan().onTouchesCancelled());
  expect(isDragging()).toBe(false);

  await lift(0);
  await moveBy(ROW_HEIGHT);
  await drop(ROW_HEIGHT, false);
  expect(isDragging()).toBe(false);
  expect(await saved()).toEqual([0, 1, 2, 3]);
});

test("a drag outlasts the end of the playing item", async () => {
  await showItems(4);
  await perform(() => player.playItem("0"));
  await lift(2);
  await perform(() => phone.engine.finish());
  expect(await saved()).toEqual([1, 2, 3]);
  await moveBy(-ROW_HEIGHT);
  await drop(-ROW_HEIGHT);
  expect(shown()).toEqual([2, 1, 3]);
  expect(await saved()).toEqual([2, 1, 3]);
});

test("a drag outlasts the loading of a page", async () => {
  await showItems(32);
  await lift(0);
  await perform(() => list().props.onEndReached());
  expect(list().props.data).toHaveLength(32);
  await moveBy(ROW_HEIGHT);
  await drop(ROW_HEIGHT);
  expect(await saved()).toEqual([1, 0, 2, 3]);
});
