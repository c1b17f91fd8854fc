import glyphs from "@expo/vector-icons/build/vendor/react-native-vector-icons/glyphmaps/Ionicons.json";
import { StyleSheet } from "react-native-unistyles";
import { inkColor, type Ink } from "./Label";
import { Letters } from "./primitives";

export type IconName = keyof typeof glyphs;

interface Props {
  name: IconName;
  size?: number;
  ink?: Ink;
}

/** Decoration only: whatever holds an icon carries the label. */
export function Icon({ name, size = 22, ink = "secondary" }: Props) {
  return (
    <Letters aria-hidden selectable={false} allowFontScaling={false} style={styles.icon(size, ink)}>
      {String.fromCodePoint(glyphs[name])}
    </Letters>
  );
}

const styles = StyleSheet.create((theme) => ({
  icon: (size: number, ink: Ink) => ({
    fontFamily: "ionicons",
    fontSize: size,
    color: inkColor(theme, ink),
  }),
}));
