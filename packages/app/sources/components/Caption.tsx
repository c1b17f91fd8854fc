import { StyleSheet } from "react-native-unistyles";
import { Label } from "./Label";

/** The heading above a group of rows. */
export function Caption({ children }: { children: string }) {
  return (
    <Label role="heading" size="caption" ink="secondary" style={styles.caption}>
      {children}
    </Label>
  );
}

const styles = StyleSheet.create((theme) => ({
  caption: {
    textTransform: "uppercase",
    paddingHorizontal: theme.space.lg,
    paddingTop: theme.space.xs,
  },
}));
