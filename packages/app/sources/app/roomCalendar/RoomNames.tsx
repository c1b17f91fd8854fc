import { memo } from "react";
import { Animated } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { Label } from "@/components/Label";
import { Box } from "@/components/primitives";
import type { RoomRow } from "./roomRows";

interface Props {
  rows: readonly RoomRow[];
  laneHeight: number;
  /** How far the rooms beside it are scrolled. */
  scrolled: Animated.Value;
}

/** Bars and free nights speak their own room, so a screen reader skips this. */
export const RoomNames = memo(function RoomNames({ rows, laneHeight, scrolled }: Props) {
  return (
    <Box aria-hidden style={styles.window}>
      <Animated.View style={{ transform: [{ translateY: Animated.multiply(scrolled, -1) }] }}>
        {rows.map(({ room, lanes }) => (
          <Box key={room.id} style={[styles.name, { height: lanes * laneHeight }]}>
            <Label size="caption" face="semibold" numberOfLines={2}>
              {room.name}
            </Label>
          </Box>
        ))}
      </Animated.View>
    </Box>
  );
});

const styles = StyleSheet.create((theme) => ({
  window: { flex: 1, overflow: "hidden" },
  name: {
    justifyContent: "center",
    paddingLeft: theme.space.md,
    paddingRight: theme.space.xs,
    borderTopWidth: 1,
    borderTopColor: theme.color.divider,
  },
}));
