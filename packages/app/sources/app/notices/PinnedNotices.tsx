import { ScrollView } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { Column } from "@/components/Column";
import { Box } from "@/components/primitives";
import { useHouse } from "../reservations/useHouse";
import { NoticeBar } from "./NoticeBar";
import { NoticeCard } from "./NoticeCard";

/** One record's notices. It goes above a `Page`, so that they show however far that is scrolled. */
export function PinnedNotices({ target }: { target: string }) {
  const house = useHouse();
  const [notice, ...others] = house.notices.filter((it) => it.target === target);
  if (!notice) return null;
  return (
    <Box style={styles.pinned}>
      <ScrollView>
        <Column style={styles.cards}>
          {others.length > 0 ? (
            <NoticeBar />
          ) : (
            <NoticeCard key={notice.id} notice={notice} house={house} />
          )}
        </Column>
      </ScrollView>
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({
  pinned: { maxHeight: "60%", flexShrink: 0 },
  cards: { paddingVertical: theme.space.sm },
}));
