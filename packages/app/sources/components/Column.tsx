import { StyleSheet } from "react-native-unistyles";
import { Box, type BoxProps } from "./primitives";

/** Centres content on a wide screen, with the side margins of a group. */
export function Column({ style, ...rest }: BoxProps) {
  return <Box style={[styles.column, style]} {...rest} />;
}

const styles = StyleSheet.create((theme) => ({
  column: {
    width: "100%",
    maxWidth: theme.contentWidth,
    alignSelf: "center",
    paddingHorizontal: theme.group.margin,
  },
}));
