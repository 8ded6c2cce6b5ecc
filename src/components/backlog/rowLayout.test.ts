import { RowLayout } from "@/src/components/backlog/rowLayout";

const rowsOf = (ids) => [...ids].map((id) => ({ item: { id } }));
const ROWS = rowsOf("abcdefghij");
/** Under a header of 50, it shows e, f and g. */
const VIEW = { offset: 460, height: 250 };

function measured() {
  const layout = new RowLayout();
  layout.setHeaderHeight(50, { offset: 0, height: 250 });
  for (const { item } of ROWS) layout.setRowHeight(item.id, 100);
  return layout;
}

test("a row lies under the header and the rows above it, measured or not", () => {
  const layout = new RowLayout();
  layout.setHeaderHeight(50, VIEW);
  layout.setRowHeight("a", 80);
  expect(layout.frameOf(ROWS, 2)).toEqual({ index: 2, offset: 210, length: 80 });
  layout.setRowHeight("b", 120);
  layout.setHeaderHeight(0, VIEW);
  expect(layout.frameOf(ROWS, 2)).toEqual({ index: 2, offset: 200, length: 80 });
});

test.each([
  ["a row far above goes", "bcdefghij", -100],
  ["two come far above", "xyabcdefghij", 200],
  ["a row below goes", "abcdefghi", 0],
  ["the first in view goes", "abcdfghij", 0],
  ["a row in view moves to the top", "fabcdeghij", 0],
  ["a row from below moves to the top", "jabcdefghi", 100],
  ["all of them go", "", 0],
])("when %s", (_, after, shift) => {
  expect(measured().shiftBetween(ROWS, rowsOf(after), VIEW)).toBe(shift);
});

test("only a header that is out of view moves the list", () => {
  const layout = measured();
  expect(layout.setHeaderHeight(200, VIEW)).toBe(150);
  const top = { offset: 20, height: 250 };
  expect(layout.setHeaderHeight(50, top)).toBe(0);
  expect(layout.shiftBetween(ROWS, rowsOf("xabcdefghij"), top)).toBe(0);
});
