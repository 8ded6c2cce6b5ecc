import { button, expect, openApp, openWithItems, pasteItem, tab, test } from "./support/app";
import { VOICES } from "./support/speech";

test("on-device voices are grouped, with one marked for each language", async ({ page }) => {
  await openApp(page);
  await tab(page, "Voices").click();
  await expect(page.getByRole("heading", { level: 2 })).toHaveText(["Japanese", "English"]);
  await expect(page.getByRole("radio")).toHaveText([/Haruka/, /Ichiro/, /Alice/, /Brian/]);
  await expect(page.getByRole("radio", { checked: true })).toHaveText([/Haruka.*Default/, /Alice/]);
  await expect(page.getByText("enhanced voices")).toBeVisible();
});

test("the chosen voice speaks, also after a relaunch", async ({ page, speech }) => {
  await openApp(page);
  await tab(page, "Voices").click();
  await page.getByRole("radio", { name: "Brian" }).click();
  await expect(page.getByRole("radio", { checked: true })).toHaveText([/Haruka/, /Brian/]);
  await tab(page, "Backlog").click();
  await pasteItem(page, "Alpha one.");

  await openApp(page);
  await button(page, "Play").click();
  await expect.poll(() => speech.current()).toMatchObject({ voice: "Brian" });
});

test("playback resumes after a preview that interrupted it, and only then", async ({
  page,
  speech,
}) => {
  async function hearPreview() {
    await button(page, "Preview Ichiro").click();
    await expect.poll(() => speech.current()).toMatchObject({ voice: "Ichiro" });
    await speech.finish();
  }
  await openWithItems(page, ["Alpha"]);
  await button(page, "Play").click();
  await speech.finish("Alpha one");
  await tab(page, "Voices").click();
  await hearPreview();
  await speech.expectSpeaking("Alpha two");

  await button(page, "Pause").click();
  await hearPreview();
  await expect(button(page, "Play")).toBeVisible();
  await speech.expectSilence();
});

test.describe("with only a network voice", () => {
  test.use({ device: { voices: VOICES.filter((voice) => voice.localService === false) } });

  test("none is listed, until one is added while the app is behind", async ({ page, speech }) => {
    await openApp(page);
    await tab(page, "Voices").click();
    await expect(page.getByText("No Japanese voice is installed.")).toBeVisible();
    await expect(page.getByText("No English voice is installed.")).toBeVisible();

    for (const value of ["hidden", "visible"]) {
      await page.evaluate((value) => {
        Object.defineProperty(document, "visibilityState", { value, configurable: true });
        document.dispatchEvent(new Event("visibilitychange"));
      }, value);
      if (value === "hidden") await speech.setVoices(VOICES);
    }
    await expect(page.getByRole("radio")).toHaveCount(4);
  });
});

for (const [before, voices] of Object.entries({ none: [], others: VOICES.slice(2) })) {
  test.describe(`with ${before} at first`, () => {
    test.use({ device: { voices } });

    test("voices that arrive while the tab is open appear", async ({ page, speech }) => {
      await openApp(page);
      await tab(page, "Voices").click();
      await expect(page.getByText("No Japanese voice is installed.")).toBeVisible();
      await speech.setVoices(VOICES);
      await expect(page.getByRole("radio")).toHaveCount(4);
    });
  });
}

test.describe("with a thousand voices", () => {
  const voices = Array.from({ length: 1000 }, (_, index) => ({ name: `V${index}`, lang: "en" }));
  test.use({ device: { voices } });

  test("only those near the screen are drawn", async ({ page }) => {
    await openApp(page);
    await tab(page, "Voices").click();
    await expect(page.getByRole("radio").first()).toBeVisible();
    expect(await page.getByRole("radio").count()).toBeLessThan(100);
  });
});
