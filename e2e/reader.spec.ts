import {
  button,
  expect,
  expectAccessible,
  openApp,
  openItem,
  pasteItem,
  row,
  test,
} from "./support/app";
import {
  current,
  currentIndex,
  expectCurrent,
  numberedText,
  railPoint,
  readText,
  scrubTo,
  sentence,
  times,
} from "./support/reader";

test("Acceptance 5: Highlight and tap-to-seek", async ({ page, speech }) => {
  await readText(page, numberedText(8));
  expect(await speech.started()).toEqual([]);
  await button(page, "Play").click();
  await speech.expectSpeaking("Line 0 ");
  await expectCurrent(page, 0);

  await sentence(page, 4).click();
  await speech.expectSpeaking("Line 4 ");
  await expectCurrent(page, 4);
  await expect(current(page)).toHaveCount(1);

  await speech.finish("Line 4 ");
  await expectCurrent(page, 5);
});

test("Acceptance 6: Speed limits", async ({ page, speech }) => {
  const value = page.getByTestId("speed-value");
  async function press(name: string, times: number) {
    for (let count = 0; count < times; count++) await button(page, name).click();
  }
  await readText(page, numberedText(8));
  await button(page, "Play").click();
  await button(page, "Speed, 1.0×").click();
  await press("Faster", 19);
  await expect(value).toHaveText("2.9×");

  await press("Faster", 2);
  await expect(value).toHaveText("3.0×");
  await expect.poll(() => speech.current()).toMatchObject({ rate: 3 });

  await press("Slower", 23);
  await expect(value).toHaveText("0.8×");
  await button(page, "Close").click();
  await expect(button(page, "Speed, 0.8×")).toBeVisible();
  await expect.poll(() => speech.current()).toMatchObject({ rate: 0.8 });
});

test("holding Faster or Slower repeats, until the limit or the release", async ({ page }) => {
  const value = page.getByTestId("speed-value");
  await page.clock.install();
  await readText(page, numberedText(8));
  await button(page, "Speed, 1.0×").click();
  await button(page, "Faster").hover();
  await page.mouse.down();
  await expect(value).toHaveText("3.0×");
  await page.mouse.up();

  await button(page, "Slower").hover();
  await page.mouse.down();
  await expect(value).toHaveText(/^2\.[0-7]×$/);
  await page.mouse.up();
  await page.clock.runFor(200);
  const released = (await value.textContent())!;
  await page.clock.runFor(2000);
  await expect(value).toHaveText(released);
  expect(released).not.toBe("0.8×");
});

test("a change of voice restarts the sentence, and the next follows in that voice", async ({
  page,
  speech,
}) => {
  await readText(page, numberedText(8));
  await button(page, "Play").click();
  await speech.finish("Line 0 ");
  await button(page, "Voice").click();
  await page.getByRole("radio", { name: "Brian" }).click();
  await expect.poll(() => speech.current()).toMatchObject({ voice: "Brian" });
  await speech.finish("Line 1 ");
  await speech.expectSpeaking("Line 2 ");
  const heard = (await speech.started()).map(({ text, voice }) => `${text.slice(0, 6)} ${voice}`);
  expect(heard).toEqual(["Line 0 Alice", "Line 1 Alice", "Line 1 Brian", "Line 2 Brian"]);
});

test("Acceptance 8: Auto read and continue", async ({ page, speech }) => {
  await openApp(page);
  await pasteItem(page, "The tide comes in. The tide goes out.", "Tides");
  await pasteItem(page, "The moon is full.", "Moons");
  await openItem(page, "Tides");
  await button(page, "Play").click();
  await speech.finish("comes in");
  await speech.finish("goes out");

  await speech.finish("Moons");
  await speech.expectSpeaking("The moon is full.");
  await expect(page.getByRole("heading", { name: "Moons" })).toBeVisible();
  await expect(current(page)).toHaveText("The moon is full.");

  await button(page, "Go back").click();
  await expect(row(page, "Tides")).toHaveCount(0);
  await button(page, "Read").click();
  await expect(row(page, "Tides")).toBeVisible();
  await expect(row(page, "Moons")).toHaveCount(0);
});

test("Acceptance 10: Unsupported device", async ({ page }) => {
  await readText(page, numberedText(400));
  await expect(page.getByText("Summaries are not available on this device")).toBeInViewport();
  await expect(page.getByText("10-minute version")).toHaveCount(0);
  await expect(button(page, "Create summary")).toHaveCount(0);
});

test("the last item of the queue stays open, ready to play from its start", async ({
  page,
  speech,
}) => {
  await readText(page, numberedText(3));
  await sentence(page, 2).click();
  await speech.finish("Line 2 ");
  await expect(page.getByText("All caught up", { exact: true }).last()).toBeVisible();
  await expectCurrent(page, 0);
  await button(page, "Play").click();
  await speech.expectSpeaking("Line 0 ");
});

test("while another item plays, the controls act on the shown one", async ({ page, speech }) => {
  await openApp(page);
  await pasteItem(page, "The tide comes in.", "Tides");
  await pasteItem(page, numberedText(30), "Lines");
  await pasteItem(page, "The moon is full.", "Moons");
  await openItem(page, "Tides");
  await button(page, "Play").click();
  await button(page, "Go back").click();

  await openItem(page, "Lines");
  await expectCurrent(page, 0);
  await button(page, "Forward 15 seconds").click();
  await expect.poll(() => currentIndex(page)).toBeGreaterThan(0);
  await button(page, "Next item").click();
  await expect(current(page)).toHaveText("The moon is full.");
  expect(await speech.started()).toMatchObject([{ text: "The tide comes in." }]);

  await button(page, "Play").click();
  await speech.expectSpeaking("The moon is full.");
});

test("the scrubber shows the times at the current speed, and seeks by tap, drag and key", async ({
  page,
  speech,
}) => {
  // 90 sentences of 40 characters take four minutes.
  await readText(page, "This one is just forty characters long. ".repeat(90));
  const slider = page.getByRole("slider", { name: "Position" });
  await expect(times(page)).toHaveText(/^0:00(3:5\d|4:00)$/);
  expect((await slider.boundingBox())!.height).toBeGreaterThanOrEqual(48);

  await scrubTo(page, 0.505);
  await expectCurrent(page, 45);
  await page.mouse.down();
  const [x, y] = await railPoint(page, 0.105);
  await page.mouse.move(x, y - 100, { steps: 4 });
  await expect(times(page)).toHaveText(/^0:25/);
  await expectCurrent(page, 45);
  await page.mouse.up();
  await expectCurrent(page, 9);

  await slider.press("ArrowRight");
  await expectCurrent(page, 14);
  await slider.press("End");
  await expectCurrent(page, 89);
  await slider.press("Home");
  await expectCurrent(page, 0);
  expect(await speech.started()).toEqual([]);

  await button(page, "Speed, 1.0×").click();
  for (let count = 0; count < 10; count++) await button(page, "Faster").click();
  await button(page, "Close").click();
  await expect(times(page)).toHaveText(/^0:00(1:5\d|2:00)$/);
});

test("the voice sheet offers the item's language, and Japanese is marked as such", async ({
  page,
  speech,
}) => {
  await readText(page, "今日は晴れです。明日は雨です。", "天気");
  await expect(current(page).locator("[lang=ja]")).toHaveText("今日は晴れです。");
  await button(page, "Play").click();
  await button(page, "Voice").click();
  await page.getByRole("radio", { name: "Ichiro" }).click();
  await expect(page.getByRole("radio")).toHaveCount(2);
  await expect.poll(() => speech.current()).toMatchObject({ voice: "Ichiro" });
});

test("speech moves no focus and changes nothing that is under it", async ({ page, speech }) => {
  await readText(page, "Play it again. Save the date. Add a voice. " + numberedText(5));
  await expect(page.getByRole("button", { name: /Play|Save|Add/ })).toHaveCount(1);
  await button(page, "Play").click();
  const slider = page.getByRole("slider");
  await slider.focus();
  await speech.finish("Play it again.");
  await speech.finish("Save the date.");
  await expectCurrent(page, 2);
  await expect(slider).toBeFocused();
  await expect(slider).toHaveAttribute("aria-valuenow", "0");

  await button(page, "Pause").click();
  await expect(slider).not.toHaveAttribute("aria-valuenow", "0");
  await expect(current(page)).toHaveAttribute("aria-current", "true");
});

for (const colorScheme of ["light", "dark"] as const) {
  test(`the Reader and its sheets pass axe in the ${colorScheme} theme`, async ({ page }) => {
    await page.emulateMedia({ colorScheme });
    await readText(page, numberedText(400));
    await expectAccessible(page);
    await sentence(page, 2).hover();
    await page.mouse.wheel(0, 900);
    await expect(button(page, "Current sentence")).toBeVisible();
    await expectAccessible(page);
    for (const chip of ["Speed, 1.0×", "Voice", "Sleep timer"]) {
      await button(page, chip).click();
      await expectAccessible(page);
      await button(page, "Close").click();
    }
    await button(page, "Sleep timer").click();
    await button(page, "30 minutes").click();
    await expectAccessible(page);
  });
}

for (const [width, height] of [
  [320, 480],
  [320, 568],
  [568, 320],
  [1024, 1366],
]) {
  test(`at ${width} by ${height} every control fits and the text keeps room`, async ({ page }) => {
    await readText(page, numberedText(40));
    await page.setViewportSize({ width, height });
    for (const name of [
      /^Speed/,
      "Voice",
      "Sleep timer",
      "Next item",
      "Play",
      "Back 15 seconds",
      "Forward 15 seconds",
    ]) {
      await expect(button(page, name)).toBeInViewport({ ratio: 1 });
      const box = (await button(page, name).boundingBox())!;
      expect(Math.min(box.width, box.height)).toBeGreaterThanOrEqual(48);
    }
    await expectCurrent(page, 0);
    expect((await page.getByRole("article").boundingBox())!.height).toBeGreaterThan(height * 0.5);
  });
}

test.describe("on a Japanese device", () => {
  test.use({ locale: "ja-JP" });

  for (const width of [320, 360, 375]) {
    test(`at ${width} pt the chips keep to one line, with any sleep timer`, async ({ page }) => {
      await page.setViewportSize({ width, height: 568 });
      await page.goto("/");
      await page.evaluate(() => navigator.clipboard.writeText("今日は晴れです。明日は雨です。"));
      await button(page, "追加").click();
      await button(page, /貼り付け/)
        .last()
        .click();
      await button(page, "保存").click();
      await page.getByTestId("item-row").click();

      for (const choice of ["60分", "項目の終了時", "オフ"]) {
        await button(page, /^スリープタイマー/).click();
        await button(page, choice).click();
        const speed = (await button(page, "再生速度、1.0×").boundingBox())!;
        expect(await button(page, "次の項目").boundingBox()).toMatchObject({
          y: speed.y,
          height: 48,
        });
      }
    });
  }
});
