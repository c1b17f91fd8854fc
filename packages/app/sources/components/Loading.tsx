import { ActivityIndicator } from "react-native";
import { StyleSheet, useUnistyles } from "react-native-unistyles";
import { text } from "@/text";
import { Box } from "./primitives";

export function Loading() {
  const { theme } = useUnistyles();
  return (
    <Box style={styles.box}>
      <ActivityIndicator aria-label={text.common.loading} color={theme.color.secondary} />
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({
  box: { flexGrow: 1, justifyContent: "center", padding: theme.space.xxl },
}));
