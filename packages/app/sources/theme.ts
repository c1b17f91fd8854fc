import { Platform } from "react-native";

const byPlatform = <Value>(ios: Value, others: Value): Value =>
  Platform.OS === "ios" ? ios : others;

export type Tone = "neutral" | "good" | "waiting" | "warning" | "error";

/** `fill` is for shapes, `ink` for text and icons, and `wash` for the ground behind ink. */
type Tones = Record<Tone, { fill: string; ink: string; wash: string }>;

/** A browser would fall back on a serif face. */
const face = (name: string) => (Platform.OS === "web" ? `${name}, sans-serif` : name);

const measures = {
  space: { xs: 4, sm: 8, md: 12, lg: 16, xl: 20, xxl: 24 },
  font: {
    regular: face("IBMPlexSans_400Regular"),
    semibold: face("IBMPlexSans_600SemiBold"),
    mono: face("IBMPlexMono_400Regular"),
  },
  fontSize: {
    headline: 28,
    title: 24,
    body: byPlatform(17, 16),
    detail: byPlatform(15, 14),
    caption: byPlatform(13, 14),
    small: 12,
  },
  group: { radius: byPlatform(10, 16), margin: byPlatform(16, 12) },
  rowHeight: byPlatform(44, 56),
  tabBarHeight: 56,
  touchSize: 44,
  contentWidth: 800,
};

const light = {
  ...measures,
  dark: false,
  color: {
    ground: byPlatform("#F2F2F7", "#F5F5F5"),
    surface: "#FFFFFF",
    inset: "#ECECEE",
    pressed: "#E2E2E6",
    divider: "#EAEAEA",
    text: "#000000",
    secondary: "#49454F",
    hint: "#6B6B70",
    primary: "#000000",
    onPrimary: "#FFFFFF",
    scrim: "rgba(0, 0, 0, 0.4)",
  },
  tone: {
    neutral: { fill: "#8E8E93", ink: "#49454F", wash: "#ECECEE" },
    good: { fill: "#34C759", ink: "#19702F", wash: "#E7F8EB" },
    waiting: { fill: "#007AFF", ink: "#005CC2", wash: "#E6F1FF" },
    warning: { fill: "#FF9500", ink: "#914D00", wash: "#FFF4E3" },
    error: { fill: "#FF3B30", ink: "#BF2118", wash: "#FFEDEC" },
  } satisfies Tones,
};

export type Theme = typeof light;

const dark: Theme = {
  ...measures,
  dark: true,
  color: {
    ground: "#000000",
    surface: "#111111",
    inset: "#1F1F1F",
    pressed: "#262626",
    divider: "#1F1F1F",
    text: "#EEEEEE",
    secondary: "#8E8E93",
    hint: "#8E8E93",
    primary: "#FFFFFF",
    onPrimary: "#000000",
    scrim: "rgba(0, 0, 0, 0.7)",
  },
  tone: {
    neutral: { fill: "#636366", ink: "#A5A5AA", wash: "#1F1F1F" },
    good: { fill: "#32D74B", ink: "#32D74B", wash: "#0C2411" },
    waiting: { fill: "#0A84FF", ink: "#4DA3FF", wash: "#081E36" },
    warning: { fill: "#FF9F0A", ink: "#FF9F0A", wash: "#291B05" },
    error: { fill: "#FF453A", ink: "#FF6961", wash: "#2E0F0D" },
  },
};

export const themes = { light, dark };
