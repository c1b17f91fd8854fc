// The web app's fonts, cut down to what a first screen needs. Its index.html names these files.
import { mkdirSync, readdirSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import subsetFont from "subset-font";
import { ROOT } from "../run";

const ICONS = "@expo/vector-icons/build/vendor/react-native-vector-icons";
const FACES = {
  regular: "@expo-google-fonts/ibm-plex-sans/400Regular/IBMPlexSans_400Regular.ttf",
  semibold: "@expo-google-fonts/ibm-plex-sans/600SemiBold/IBMPlexSans_600SemiBold.ttf",
  mono: "@expo-google-fonts/ibm-plex-mono/400Regular/IBMPlexMono_400Regular.ttf",
};
/** As in the `unicode-range` of index.html. The whole font is fetched for any other letter. */
const COMMON = String.fromCodePoint(...Array(0x100).keys()) + "–—‘’“”•…→";

const OPTIONS = { targetFormat: "woff2", noHinting: true, keepFeatures: ["kern"] } as const;

const installed = (path: string) => readFileSync(join(ROOT, "node_modules", path));

/** Every icon whose name stands in quotes in the source. */
function iconsNamedIn(sources: string): string {
  const glyphs = new Map(
    Object.entries<number>(JSON.parse(`${installed(`${ICONS}/glyphmaps/Ionicons.json`)}`)),
  );
  const files = readdirSync(sources, { recursive: true, encoding: "utf8" }).filter((it) =>
    /\.tsx?$/.test(it),
  );
  const names = files.flatMap(
    (file) => readFileSync(join(sources, file), "utf8").match(/(?<=")[a-z-]+(?=")/g) ?? [],
  );
  return String.fromCodePoint(...new Set(names.flatMap((name) => glyphs.get(name) ?? [])));
}

export async function writeFonts(sources: string, folder: string): Promise<void> {
  mkdirSync(folder);
  const write = async (name: string, font: Buffer, letters: string) =>
    writeFileSync(join(folder, `${name}.woff2`), await subsetFont(font, letters, OPTIONS));
  for (const [name, path] of Object.entries(FACES)) {
    writeFileSync(join(folder, `${name}.ttf`), installed(path));
    await write(name, installed(path), COMMON);
  }
  await write("icons", installed(`${ICONS}/Fonts/Ionicons.ttf`), iconsNamedIn(sources));
}
