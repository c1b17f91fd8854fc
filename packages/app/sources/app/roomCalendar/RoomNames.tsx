import { memo } from "react";
import { Animated, View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { Label } from "@/components/Label";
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
    <View aria-hidden style={styles.window}>
      <Animated.View style={{ transform: [{ translateY: Animated.multiply(scrolled, -1) }] }}>
        {rows.map(({ room, lanes }) => (
          <View key={room.id} style={[styles.name, { height: lanes * laneHeight }]}>
            <Label size="caption" face="semibold" numberOfLines={2}>
              {room.name}
            </Label>
          </View>
        ))}
      </Animated.View>
    </View>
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
