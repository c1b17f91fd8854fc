// On the web, `View` and `Text` prepare each element for touches and measuring. These do not.
import { StyleSheet } from "react-native-unistyles";
import { unstable_createElement as createElement } from "react-native-web";
import type { BoxProps, LettersProps } from "./primitives";

export const Box = ({ style, accessible, ...props }: BoxProps) =>
  createElement("div", { ...props, style: [styles.box, style] });

export function Letters(props: LettersProps) {
  const { style, numberOfLines, selectable, allowFontScaling, maxFontSizeMultiplier, ...rest } =
    props;
  return createElement("span", {
    ...rest,
    style: [
      styles.letters,
      numberOfLines && (numberOfLines === 1 ? styles.oneLine : styles.lines(numberOfLines)),
      selectable === false && styles.unselectable,
      style,
    ],
  });
}

const styles = StyleSheet.create({
  box: {
    display: "flex",
    flexDirection: "column",
    flexShrink: 0,
    alignContent: "flex-start",
    minWidth: 0,
    minHeight: 0,
    position: "relative",
    boxSizing: "border-box",
    borderWidth: 0,
    borderStyle: "solid",
  },
  letters: {
    margin: 0,
    fontWeight: "normal",
    textAlign: "left",
    boxSizing: "border-box",
    _web: { whiteSpace: "pre-wrap", overflowWrap: "break-word", unicodeBidi: "plaintext" },
  },
  oneLine: {
    maxWidth: "100%",
    overflow: "hidden",
    _web: { whiteSpace: "nowrap", textOverflow: "ellipsis" },
  },
  lines: (count: number) => ({
    maxWidth: "100%",
    overflow: "hidden",
    _web: { display: "-webkit-box", WebkitBoxOrient: "vertical", WebkitLineClamp: count },
  }),
  unselectable: { userSelect: "none" },
});
