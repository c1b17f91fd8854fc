import { StyleSheet } from "react-native-unistyles";
import type { Theme, Tone } from "@/theme";
import { Letters, type LettersProps } from "./primitives";

export type Ink = Tone | "text" | "secondary" | "onPrimary";

export const inkColor = (theme: Theme, ink: Ink): string =>
  ink === "text" || ink === "secondary" || ink === "onPrimary"
    ? theme.color[ink]
    : theme.tone[ink].ink;

type Size = keyof Theme["fontSize"];

interface Props extends LettersProps {
  size?: Size;
  face?: keyof Theme["font"];
  ink?: Ink;
}

/** All text in the app. */
export function Label({ size = "body", face = "regular", ink = "text", style, ...rest }: Props) {
  return <Letters style={[styles.label(size, face, ink), style]} {...rest} />;
}

const LINE_HEIGHTS = { headline: 34, title: 30, body: 22, detail: 20, caption: 18, small: 16 };

const styles = StyleSheet.create((theme) => ({
  label: (size: Size, face: keyof Theme["font"], ink: Ink) => ({
    fontSize: theme.fontSize[size],
    lineHeight: LINE_HEIGHTS[size],
    fontFamily: theme.font[face],
    color: inkColor(theme, ink),
    // Lets a browser break a long word, as phones do.
    minWidth: 0,
  }),
}));
