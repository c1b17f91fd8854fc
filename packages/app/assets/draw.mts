// Draws the app's PNG files from mark.svg: `npx tsx packages/app/assets/draw.mts`.
import { readFileSync } from "node:fs";
import { fileURLToPath } from "node:url";
import { findProgram } from "@bbac/core/testing";
import { chromium } from "playwright-core";

const PICTURES = [
  { file: "icon.png", size: 1024, ink: "white", ground: "black", scale: 1 },
  { file: "favicon.png", size: 96, ink: "white", ground: "black", scale: 1.35 },
  // Android may mask away everything outside the middle 61%.
  { file: "mark-adaptive.png", size: 1024, ink: "white", ground: "none", scale: 0.7 },
  { file: "mark-white.png", size: 1024, ink: "white", ground: "none", scale: 1 },
  { file: "mark-black.png", size: 1024, ink: "black", ground: "none", scale: 1 },
  { file: "../public/icons/192.png", size: 192, ink: "white", ground: "black", scale: 1 },
  { file: "../public/icons/512.png", size: 512, ink: "white", ground: "black", scale: 0.9 },
];

const beside = (file: string) => fileURLToPath(new URL(file, import.meta.url));
const mark = readFileSync(beside("mark.svg"), "utf8");

const executablePath = findProgram("chromium");
if (!executablePath) process.exit(1);
const browser = await chromium.launch({ executablePath });
for (const { file, size, ink, ground, scale } of PICTURES) {
  const page = await browser.newPage({ viewport: { width: size, height: size } });
  const style = `body { margin: 0; color: ${ink}; background: ${ground} } svg { scale: ${scale} }`;
  await page.setContent(`<style>${style}</style>${mark}`);
  await page.screenshot({ path: beside(file), omitBackground: true });
}
await browser.close();
