import {
  actOn,
  button,
  expect,
  expectOrder,
  openApp,
  openItem,
  openWithItems,
  test,
} from "./support/app";
import {
  current,
  currentIndex,
  expectCurrent,
  numberedText,
  readText,
  scrubTo,
  sentence,
} from "./support/reader";

for (const slip of ["Mark as read", "Next item"]) {
  for (const playing of [true, false]) {
    test(`${slip} on an item that is ${playing ? "playing" : "only open"} is one press from undone`, async ({
      page,
      speech,
    }) => {
      await openWithItems(page, ["Alpha", "Beta"]);
      await openItem(page, "Alpha");
      await (playing ? sentence(page, 2) : button(page, "Forward 15 seconds")).click();
      await expectCurrent(page, 2);
      await button(page, slip).click();
      await expect(current(page)).toHaveText("Beta one.");
      if (playing) await speech.expectSpeaking("Beta one.");

      await button(page, "Undo").click();
      await expect(current(page)).toHaveText("Alpha three.");
      if (playing) await speech.expectSpeaking("Alpha three.");
      else expect(await speech.started()).toEqual([]);
      await button(page, "Go back").click();
      await expectOrder(page, ["Alpha", "Beta"]);
    });
  }
}

test("a book that is marked read keeps its place after Undo has lapsed", async ({
  page,
  speech,
}) => {
  await readText(page, numberedText(300));
  await scrubTo(page, 0.55);
  await expect.poll(() => currentIndex(page)).toBeGreaterThan(150);
  const place = await currentIndex(page);
  await button(page, "Play").click();
  await button(page, "Mark as read").click();
  await expect(button(page, "Undo")).toBeVisible();

  await openApp(page);
  await button(page, "All").click();
  await actOn(page, "Field notes", "Mark as unread");
  await openItem(page, "Field notes");
  await button(page, "Play").click();
  await speech.expectSpeaking(`Line ${place} `);
});

test("Mark as read on an item that is not playing shows the next, in silence", async ({
  page,
  speech,
}) => {
  await openWithItems(page, ["Alpha", "Beta"]);
  await openItem(page, "Beta");
  await button(page, "Mark as read").click();
  await expect(current(page)).toHaveText("Alpha one.");
  await button(page, "Mark as read").click();
  await expect(button(page, "Mark as read")).toBeHidden();
  expect(await speech.started()).toEqual([]);

  await button(page, "Go back").click();
  await button(page, "Read").click();
  await expectOrder(page, ["Alpha|Beta", "Alpha|Beta"]);
});

test("Next item goes on from the top, in a Reader that is not playing", async ({ page }) => {
  await openWithItems(page, ["Alpha", "Beta"]);
  await openItem(page, "Beta");
  await button(page, "Next item").click();
  await expect(current(page)).toHaveText("Alpha one.");

  await button(page, "Mark as read").click();
  await expect(current(page)).toHaveText("Beta one.");
  await button(page, "Next item").click();
  await expect(page.getByText("There is no other unread item.")).toBeVisible();
});

test("another item's Reader shows the mini player, which leads back", async ({ page, speech }) => {
  const miniPlayer = page.getByTestId("mini-player").filter({ visible: true });
  await openWithItems(page, ["Alpha", "Beta"]);
  await openItem(page, "Alpha");
  await button(page, "Play").click();
  await expect(miniPlayer).toBeHidden();
  await button(page, "Go back").click();

  await openItem(page, "Beta");
  await expect(current(page)).toHaveText("Beta one.");
  await button(page, "Pause, Alpha").click();
  await speech.expectSilence();
  await button(page, "Open Alpha").click();
  await expect(current(page)).toHaveText("Alpha one.");
  await expect(miniPlayer).toBeHidden();
});
