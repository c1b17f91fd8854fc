import { Text, type TextProps } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import type { Theme, Tone } from "@/theme";

export type Ink = Tone | "text" | "secondary" | "onPrimary";

export const inkColor = (theme: Theme, ink: Ink): string =>
  ink === "text" || ink === "secondary" || ink === "onPrimary"
    ? theme.color[ink]
    : theme.tone[ink].ink;

interface Props extends TextProps {
  size?: "headline" | "title" | "body" | "detail" | "caption" | "small";
  face?: keyof Theme["font"];
  ink?: Ink;
}

/** All text in the app. */
export function Label({ size = "body", face = "regular", ink = "text", style, ...rest }: Props) {
  return <Text style={[styles[size], styles.voice(face, ink), style]} {...rest} />;
}

const styles = StyleSheet.create((theme) => ({
  headline: { fontSize: 28, lineHeight: 34 },
  title: { fontSize: 24, lineHeight: 30 },
  body: { fontSize: theme.fontSize.body, lineHeight: 22 },
  detail: { fontSize: theme.fontSize.detail, lineHeight: 20 },
  caption: { fontSize: theme.fontSize.caption, lineHeight: 18 },
  small: { fontSize: 12, lineHeight: 16 },
  voice: (face: keyof Theme["font"], ink: Ink) => ({
    fontFamily: theme.font[face],
    color: inkColor(theme, ink),
    // Lets a browser break a long word, as phones do.
    minWidth: 0,
  }),
}));
