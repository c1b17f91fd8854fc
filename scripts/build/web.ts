import { readdirSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { promisify } from "node:util";
import { brotliCompress, constants, gzip } from "node:zlib";
import { generateSW } from "workbox-build";
import { ROOT, runTool } from "../run";
import { writeFonts } from "./fonts";
import { buildPart } from "./part";

const APP = join(ROOT, "packages/app");

async function precompress(file: string): Promise<void> {
  const content = readFileSync(file);
  const params = { [constants.BROTLI_PARAM_QUALITY]: file.endsWith(".js") ? 11 : 9 };
  writeFileSync(`${file}.gz`, await promisify(gzip)(content, { level: 9 }));
  writeFileSync(`${file}.br`, await promisify(brotliCompress)(content, { params }));
}

export async function exportWeb(project: string, web: string): Promise<void> {
  const exported = await runTool("expo/bin/cli", ["export", "-p", "web", "--output-dir", web], {
    cwd: project,
    // Standard output is left to `npm pack`, which prints its tarball's name there.
    stdio: ["ignore", 2, 2],
    env: {
      ...process.env,
      NODE_ENV: "production",
      APP_VARIANT: "production",
      EXPO_OFFLINE: "1",
      EXPO_NO_TELEMETRY: "1",
    },
  });
  if (!exported) throw new Error("Expo could not export the web app");
}

/** It answers for the app's own files and for nothing else, so the API is never cached. */
export const writeServiceWorker = (web: string) =>
  generateSW({
    swDest: join(web, "service-worker.js"),
    globDirectory: web,
    globPatterns: ["**/*.{html,js,css,woff2,ttf,png,ico,webmanifest}"],
    globIgnores: ["service-worker.js"],
    maximumFileSizeToCacheInBytes: 8 * 1024 * 1024,
    ignoreURLParametersMatching: [/./],
    inlineWorkboxRuntime: true,
    sourcemap: false,
    // An open page has all its code already, so it goes on as it is until the next launch.
    skipWaiting: true,
  });

async function make(folder: string): Promise<void> {
  console.error("Building the web app. The first time takes about a minute.");
  const web = join(folder, "web");
  await exportWeb(APP, web);
  await writeFonts(join(APP, "sources"), join(web, "fonts"));
  await writeServiceWorker(web);
  const files = readdirSync(web, { recursive: true, encoding: "utf8" });
  const compressible = files.filter((file) => /\.(html|js|css|ttf)$/.test(file));
  await Promise.all(compressible.map((file) => precompress(join(web, file))));
}

export const buildWeb = (): Promise<void> =>
  buildPart({ name: "web", inputs: ["packages/app"], outputs: ["web"], make });
