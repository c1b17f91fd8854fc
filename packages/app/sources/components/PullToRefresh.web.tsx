import type { ReactNode } from "react";
import { StyleSheet } from "react-native-unistyles";
import { useRefresh } from "@/sync/hooks";
import { text } from "@/text";
import { IconButton } from "./IconButton";
import { Box } from "./primitives";

export const PullToRefresh = ({ children }: { children?: ReactNode }) => children;

export function RefreshButton() {
  const { refreshing, refresh } = useRefresh();
  return (
    <Box aria-busy={refreshing} style={[styles.slot, refreshing && styles.busy]}>
      <IconButton icon="refresh" label={text.common.refresh} onPress={refresh} />
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({
  slot: { marginRight: theme.space.sm },
  busy: { opacity: 0.4 },
}));
