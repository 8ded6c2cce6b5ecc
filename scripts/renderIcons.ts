/** Renders the icons and splash images from assets/mark.svg. Needs Chromium on the PATH. */
import { chromium } from "@playwright/test";
import { execSync } from "node:child_process";
import { readFileSync, writeFileSync } from "node:fs";

const INK = "#1c1c1e";
const PAPER = "#f2f2f3";
const ICON = `color: ${PAPER}; background: ${INK}`;
/** Android launchers may crop an adaptive icon to the circle in its middle. */
const ADAPTIVE = "scale: 0.68";
const INK_BEHIND_CUT_OUTS = `background: linear-gradient(${INK} 0 0) center / 66% 22% no-repeat`;

/** Each image's side in pixels, and the style of the mark in it. */
const IMAGES: Record<string, [number, string]> = {
  icon: [1024, ICON],
  "android-foreground": [1024, `color: ${PAPER}; ${ADAPTIVE}`],
  "android-monochrome": [1024, `filter: brightness(0); ${ADAPTIVE}`],
  "splash-light": [1024, `color: ${INK}; ${INK_BEHIND_CUT_OUTS}`],
  "splash-dark": [1024, `color: ${PAPER}`],
  favicon: [96, `${ICON}; border-radius: 20%`],
};

async function renderIcons(): Promise<void> {
  const mark = readFileSync("assets/mark.svg", "utf8");
  const executablePath = execSync("command -v chromium", { encoding: "utf8" }).trim();
  const browser = await chromium.launch({ executablePath });
  const render = async (side: number, style: string): Promise<Buffer> => {
    const page = await browser.newPage({ viewport: { width: side, height: side } });
    await page.setContent(`<style>svg { position: fixed; inset: 0; ${style} }</style>${mark}`);
    return page.screenshot({ omitBackground: true });
  };
  for (const [name, [side, style]] of Object.entries(IMAGES)) {
    writeFileSync(`assets/${name}.png`, await render(side, style));
  }
  // For a browser's media controls.
  const artwork = (await render(256, ICON)).toString("base64");
  writeFileSync("assets/artwork.json", `"data:image/png;base64,${artwork}"\n`);
  await browser.close();
}

void renderIcons();
