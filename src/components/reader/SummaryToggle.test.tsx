import { screen } from "@testing-library/react-native";
import * as Clipboard from "expo-clipboard";

import { button, currentIndex, openItem, perform, press, showApp } from "@/test-support/screens";

import { player } from "@/src/services/player";
import { getSummaryState } from "@/src/storage/queries/summaries";
import { getTrack } from "@/src/storage/queries/tracks";
import { TEN_MINUTES } from "@/src/text/sentences/timeline";
import { addItem, line, lines, placeAt, range, speaking } from "@/test-support/listening";
import { requests } from "@/test-support/network";
import { phone } from "@/test-support/phone";
import { installSummarizer } from "@/test-support/summarizer";

jest.mock("expo-clipboard");

const TWENTY_MINUTES_OF_LINES = 600;

async function openLongItem() {
  await addItem("a", TWENTY_MINUTES_OF_LINES, "Report");
  await showApp();
  await openItem("Report");
}

async function askForSummary() {
  await press("10-minute version");
  await press("Create summary");
}

const playFrom = (index, variant) =>
  perform(async () => player.playFrom(await placeAt("a", index, variant)));

const variantPlaying = () => player.store.getState().place.track.variant;

test("Acceptance 9: Summary toggle", async () => {
  installSummarizer();
  await openLongItem();
  expect(screen.getByRole("adjustable").props["aria-valuetext"]).toBe("0:00 of 20:00");
  await playFrom(300, "original");
  await askForSummary();

  expect(await getSummaryState("a")).toBe("ready");
  const { extent } = await getTrack("a", "summary");
  expect(extent.ticks).toBeLessThanOrEqual(TEN_MINUTES);
  expect(screen.getByRole("adjustable").props["aria-valuetext"]).toMatch(/of (9:\d\d|10:00)$/);
  expect(button("10-minute version")).toBeSelected();
  expect(button("Create summary")).toBeNull();
  expect(currentIndex() / extent.sentenceCount).toBeCloseTo(0.5, 1);

  await playFrom(Math.round(extent.sentenceCount * 0.75), "summary");
  await press("Original");
  expect(button("Original")).toBeSelected();
  expect(Math.abs(currentIndex() - 450)).toBeLessThanOrEqual(2);
  expect(speaking()).toBe(line("a", currentIndex()));
});

test("a slow summary shows its progress while listening goes on, and can be cancelled", async () => {
  const model = installSummarizer({ mode: "slow" });
  await openLongItem();
  await press("Play");
  await askForSummary();
  expect(screen.getByRole("progressbar", { name: "Summarising" })).toBeOnTheScreen();
  expect(screen.getByText(/Summarising… [1-9]\d%/)).toBeOnTheScreen();
  await perform(() => phone.engine.finish());
  expect(currentIndex()).toBe(1);

  await press("Cancel");
  expect(model.calls[0].signal.aborted).toBe(true);
  expect(await getSummaryState("a")).toBe("none");
  expect(button("Create summary")).toBeOnTheScreen();
  expect(speaking()).toBe(line("a", 1));
});

test("a summary that is no longer waited for does not take over when it is ready", async () => {
  const model = installSummarizer({ mode: "slow" });
  await openLongItem();
  await press("Play");
  await askForSummary();
  await press("Original");
  await perform(() => model.finish());
  expect(await getSummaryState("a")).toBe("ready");
  expect(variantPlaying()).toBe("original");

  await press("10-minute version");
  expect(variantPlaying()).toBe("summary");
});

test("a failed summary offers a retry, and switching starts no speech", async () => {
  const model = installSummarizer({ mode: "throwing" });
  await openLongItem();
  await askForSummary();
  expect(screen.getByText("The summary could not be made.")).toBeOnTheScreen();

  model.mode = "quick";
  await press("Retry");
  expect(screen.getByRole("adjustable").props["aria-valuetext"]).toMatch(/of (9:\d\d|10:00)$/);
  await press("Original");
  expect(screen.getByRole("adjustable").props["aria-valuetext"]).toBe("0:00 of 20:00");
  expect(phone.engine.heard).toEqual([]);
});

test("a device without the model explains, and is asked again at the next visit", async () => {
  const model = installSummarizer({ supported: false });
  await openLongItem();
  expect(button("10-minute version")).toBeNull();
  expect(screen.getByText(/not available on this device/)).toBeOnTheScreen();
  expect(await getSummaryState("a")).toBe("unsupported");

  model.supported = true;
  await press("Go back");
  await openItem("Report");
  expect(button("10-minute version")).toBeOnTheScreen();
  expect(screen.queryByText(/not available on this device/)).toBeNull();
});

test.each([true, false])(
  "ten minutes or less get no word of summaries (model: %s)",
  async (supported) => {
    installSummarizer({ supported });
    await addItem("a", 300, "Report");
    await showApp();
    await openItem("Report");
    expect(currentIndex()).toBe(0);
    expect(screen.queryByText(/10-minute|summar/i)).toBeNull();
  },
);

test("Acceptance 12: No traffic", async () => {
  const outlets = ["fetch", "XMLHttpRequest", "WebSocket"].map(
    (name) => (globalThis[name] = jest.fn()),
  );
  installSummarizer();
  Clipboard.getStringAsync.mockResolvedValue(
    lines("a", ...range(TWENTY_MINUTES_OF_LINES)).join("\n\n"),
  );
  await showApp();
  await press(/Paste from clipboard/);
  await press("Save");
  await openItem(line("a", 0));
  await press("Play");
  await perform(() => phone.engine.finish());
  await askForSummary();
  await perform(() => phone.engine.finish());

  expect(variantPlaying()).toBe("summary");
  expect(speaking()).not.toBeNull();
  expect(requests).toEqual([]);
  for (const outlet of outlets) expect(outlet).not.toHaveBeenCalled();
});
