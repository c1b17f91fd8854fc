import { useNavigation } from "@react-navigation/native";
import { Pressable } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { Icon } from "@/components/Icon";
import { Label } from "@/components/Label";
import { Box } from "@/components/primitives";
import { TONE_ICONS } from "@/components/StatusLine";
import { text } from "@/text";
import { leavesCodeWorking } from "../reservations/lostChanges";
import { useHouse } from "../reservations/useHouse";

const words = text.notices;

/** Every notice in one row, which opens them. It leaves a list its room however many there are. */
export function NoticeBar() {
  const navigation = useNavigation();
  const house = useHouse();
  const { notices } = house;
  if (notices.length === 0) return null;
  return (
    <Pressable
      role="button"
      aria-live="polite"
      onPress={() => navigation.navigate("Notices")}
      style={({ pressed }) => [styles.bar, pressed && styles.pressed]}
    >
      <Icon name={TONE_ICONS.warning} size={20} ink="warning" />
      <Box style={styles.words}>
        <Label size="detail" face="semibold" ink="warning">
          {words.count(notices.length)}
        </Label>
        {notices.some((notice) => leavesCodeWorking(notice, house)) && (
          <Label size="detail">{words.codeMayWork}</Label>
        )}
      </Box>
      <Icon name="chevron-forward" size={18} ink="warning" />
    </Pressable>
  );
}

const styles = StyleSheet.create((theme) => ({
  bar: {
    minHeight: theme.touchSize,
    flexDirection: "row",
    alignItems: "center",
    gap: theme.space.sm,
    paddingHorizontal: theme.space.md,
    paddingVertical: theme.space.sm,
    borderRadius: theme.group.radius,
    borderWidth: 1,
    borderColor: theme.tone.warning.fill,
    backgroundColor: theme.tone.warning.wash,
  },
  pressed: { opacity: 0.6 },
  words: { flex: 1 },
}));
