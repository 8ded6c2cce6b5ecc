import type { BacklogEntry } from "@/src/data/model";

type Rows = ArrayLike<BacklogEntry>;

export interface Viewport {
  offset: number;
  height: number;
}

/** Until a row has been measured. */
const DEFAULT_ROW_HEIGHT = 100;

/**
 * Where each row lies, added up from the heights of those above it. FlatList would remember where it
 * last saw each row, which is wrong for all of them once anything above changes its height.
 */
export class RowLayout {
  private headerHeight = 0;
  private readonly heights = new Map<string, number>();
  /** Each row's distance from the header, and then the list's end. */
  private topsByRows = new WeakMap<Rows, number[]>();

  frameOf(rows: Rows, index: number): { index: number; offset: number; length: number } {
    const offset = this.offsetOf(rows, index);
    return { index, offset, length: this.offsetOf(rows, index + 1) - offset };
  }

  setRowHeight(itemId: string, height: number): void {
    this.heights.set(itemId, height);
    this.topsByRows = new WeakMap();
  }

  /** Returns how far that has pushed the rows, if the header itself is out of view. */
  setHeaderHeight(height: number, viewport: Viewport): number {
    const shift = this.showsHeader(viewport) ? 0 : height - this.headerHeight;
    this.headerHeight = height;
    return shift;
  }

  /** How far rows that came or went out of view have pushed those in view. */
  shiftBetween(before: BacklogEntry[], after: BacklogEntry[], viewport: Viewport): number {
    if (this.showsHeader(viewport)) return 0;
    const shifts = before.flatMap(({ item }, index) => {
      const offset = this.offsetOf(before, index);
      // The row just above the view counts too, so that the first one's Undo shows it again.
      const isInView =
        this.offsetOf(before, index + 2) > viewport.offset &&
        offset < viewport.offset + viewport.height;
      const newIndex = isInView ? after.findIndex((each) => each.item.id === item.id) : -1;
      return newIndex < 0 ? [] : [this.offsetOf(after, newIndex) - offset];
    });
    // The least, since a change in view leaves the rows on one side of it in place.
    return shifts.sort((a, b) => Math.abs(a) - Math.abs(b))[0] ?? 0;
  }

  private showsHeader({ offset }: Viewport): boolean {
    return offset <= this.headerHeight;
  }

  private offsetOf(rows: Rows, index: number): number {
    let tops = this.topsByRows.get(rows);
    if (!tops) {
      const [estimate = DEFAULT_ROW_HEIGHT] = this.heights.values();
      let top = 0;
      tops = [0, ...Array.from(rows, ({ item }) => (top += this.heights.get(item.id) ?? estimate))];
      this.topsByRows.set(rows, tops);
    }
    return this.headerHeight + tops[Math.min(index, rows.length)]!;
  }
}
