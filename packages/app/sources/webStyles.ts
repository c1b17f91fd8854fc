// The web build gets this in place of Unistyles, which there rewrites its whole style sheet for each
// new style, and so doubles the time of a screen. Here a theme is a set of CSS variables.
import { StyleSheet as Styles, useColorScheme } from "react-native";
import { themes, type Theme } from "./theme";

type Style = Record<string, unknown> & { _web?: object };
type Sheet = Record<string, Style | ((...variant: unknown[]) => Style)>;

/** The page keeps clear of notches by itself, and a browser's zoom scales all of it. */
const RUNTIME = { fontScale: 1, insets: { top: 0, bottom: 0 } };

const mapValues = <From, To>(
  object: Record<string, From>,
  change: (value: From, key: string) => To,
) => Object.fromEntries(Object.entries(object).map(([key, value]) => [key, change(value, key)]));

const withColors = (theme: Theme, change: (color: string, name: string) => string) => ({
  ...theme,
  color: mapValues(theme.color, change),
  tone: mapValues(theme.tone, (tone, name) =>
    mapValues(tone, (color, part) => change(color, `${name}-${part}`)),
  ),
});

function variablesOf(theme: Theme): string {
  let css = "";
  withColors(theme, (color, name) => (css += `--${name}: ${color};`));
  return `:root { ${css} }`;
}

const variableTheme = withColors(themes.light, (_color, name) => `var(--${name})`);

const compiled = ({ _web, ...style }: Style) => Styles.create({ it: { ...style, ..._web } }).it;

function compiledOnce(styleFor: (...variant: unknown[]) => Style) {
  const known = new Map<string, object>();
  return (...variant: unknown[]) => {
    const key = variant.join();
    if (!known.has(key)) known.set(key, compiled(styleFor(...variant)));
    return known.get(key);
  };
}

export const StyleSheet = {
  configure() {
    const textContent = `${variablesOf(themes.light)} @media (prefers-color-scheme: dark) { ${variablesOf(themes.dark)} }`;
    document.head.append(Object.assign(document.createElement("style"), { textContent }));
  },
  create: (sheet: Sheet | ((theme: object, runtime: object) => Sheet)) =>
    mapValues(typeof sheet === "function" ? sheet(variableTheme, RUNTIME) : sheet, (style) =>
      typeof style === "function" ? compiledOnce(style) : compiled(style),
    ),
};

export const useUnistyles = () => ({
  theme: useColorScheme() === "dark" ? themes.dark : themes.light,
});
