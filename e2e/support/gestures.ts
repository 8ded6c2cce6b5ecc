import { expect, type Locator, type Page } from "@playwright/test";

interface Point {
  x: number;
  y: number;
}

export interface Pointer {
  down(point: Point): Promise<unknown>;
  move(point: Point): Promise<unknown>;
  up(): Promise<unknown>;
}

const STEPS = 12;

export function mouse(page: Page): Pointer {
  return {
    down: ({ x, y }) => page.mouse.move(x, y).then(() => page.mouse.down()),
    move: ({ x, y }) => page.mouse.move(x, y),
    up: () => page.mouse.up(),
  };
}

/** Real touches, which the browser may turn into a scroll. */
export async function finger(page: Page): Promise<Pointer & { cancel(): Promise<unknown> }> {
  const session = await page.context().newCDPSession(page);
  const touch = (type: `touch${"Start" | "Move" | "End" | "Cancel"}`, ...touchPoints: Point[]) =>
    session.send("Input.dispatchTouchEvent", { type, touchPoints });
  return {
    down: (point) => touch("touchStart", point),
    move: (point) => touch("touchMove", point),
    up: () => touch("touchEnd"),
    cancel: () => touch("touchCancel"),
  };
}

async function boxOf(target: Locator) {
  // A trial click waits until the target is still and takes input.
  await target.click({ trial: true });
  const box = (await target.boundingBox())!;
  return { ...box, centre: { x: box.x + box.width / 2, y: box.y + box.height / 2 } };
}

async function glide(page: Page, pointer: Pointer, from: Point, by: Point) {
  for (let step = 1; step <= STEPS; step++) {
    await pointer.move({ x: from.x + (by.x * step) / STEPS, y: from.y + (by.y * step) / STEPS });
    await page.evaluate(() => new Promise(requestAnimationFrame));
  }
}

export async function swipe(pointer: Pointer, target: Locator, by: Point) {
  const { centre } = await boxOf(target);
  await pointer.down(centre);
  await glide(target.page(), pointer, centre, by);
  await pointer.up();
}

/** Presses until the row lifts, which widens it. The press is at `point`, or at its centre. */
export async function liftRow(pointer: Pointer, row: Locator, point?: Point) {
  const from = point ?? (await boxOf(row)).centre;
  const { width } = (await row.boundingBox())!;
  await pointer.down(from);
  await expect.poll(async () => (await row.boundingBox())!.width).toBeGreaterThan(width + 1);
  return { moveTo: (y: number) => glide(row.page(), pointer, from, { x: 0, y: y - from.y }) };
}

export async function centreOf(target: Locator) {
  return (await boxOf(target)).centre;
}

/** Two taps on one spot, whatever is there by the second. The first has time to take effect. */
export async function doubleTap(target: Locator) {
  const { x, y } = await centreOf(target);
  const page = target.page();
  // A busy machine must not stretch the time between the two.
  await page.clock.install();
  await page.clock.pauseAt(Date.now() + 1000);
  await page.touchscreen.tap(x, y);
  for (let frame = 0; frame < 12; frame++) {
    await page.waitForTimeout(40);
    await page.clock.runFor(20);
  }
  await page.touchscreen.tap(x, y);
  await page.clock.resume();
  await expect(page.getByTestId("tap-shield")).toHaveCount(0);
}

export async function dragRow(pointer: Pointer, row: Locator, onto: Locator) {
  const { y } = await centreOf(onto);
  await (await liftRow(pointer, row)).moveTo(y);
  await pointer.up();
}
