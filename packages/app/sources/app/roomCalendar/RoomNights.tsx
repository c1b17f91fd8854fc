import { useNavigation } from "@react-navigation/native";
import { memo } from "react";
import { Pressable } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { Box } from "@/components/primitives";
import type { KeypadView } from "@/sync/types";
import { text } from "@/text";
import { formatDate } from "@/text/dates";
import type { House } from "../reservations/house";
import { FeedBar } from "./FeedBar";
import { dateOf, eachOf, type Nights } from "./nights";
import { barsIn, isTaken, type Bar, type RoomRow } from "./roomRows";
import { StayBar } from "./StayBar";
import type { GridSize } from "./useGridSize";

interface Grid {
  /** The night at the grid's left edge. */
  origin: number;
  size: GridSize;
}

interface Props extends Grid {
  row: RoomRow;
  house: House;
  firstInSight: number;
  drawn: Nights;
  bookable: Nights;
}

/** One room's bars and free nights, in the order of their dates, as a screen reader needs them. */
export function RoomNights({ row, house, firstInSight, drawn, bookable, ...grid }: Props) {
  const { room, lanes, top } = row;
  const bars = barsIn(drawn, row.bars);
  const free = eachOf(bookable).filter((night) => !isTaken(night, bars));
  const startOf = (item: Bar | number) => (typeof item === "number" ? item : item.from);
  const hiddenOf = ({ from, until }: Bar) => Math.max(0, Math.min(firstInSight, until - 1) - from);
  return (
    <Box style={[styles.row, { top: top * grid.size.lane, height: lanes * grid.size.lane }]}>
      {[...free, ...bars]
        .sort((a, b) => startOf(a) - startOf(b))
        .map((item) =>
          typeof item === "number" ? (
            <FreeNight key={item} night={item} room={room} {...grid} />
          ) : (
            <PlacedBar
              key={"feed" in item ? `${item.feed.event.id}/${item.from}` : item.reservation.id}
              bar={item}
              hiddenNights={hiddenOf(item)}
              house={house}
              {...grid}
            />
          ),
        )}
    </Box>
  );
}

const PlacedBar = memo(function PlacedBar(
  props: Grid & { bar: Bar; hiddenNights: number; house: House },
) {
  const { bar, hiddenNights, house, origin, size } = props;
  const place = {
    left: (bar.from - origin) * size.night,
    width: (bar.until - bar.from) * size.night,
    top: bar.lane * size.lane,
    height: size.lane,
  };
  const placed = { place, hidden: hiddenNights * size.night, turnover: bar.turnover, house };
  if ("feed" in bar) return <FeedBar {...placed} feed={bar.feed} />;
  return <StayBar {...placed} reservation={bar.reservation} />;
});

const FreeNight = memo(function FreeNight(props: Grid & { night: number; room: KeypadView }) {
  const { night, room, origin, size } = props;
  const navigation = useNavigation();
  const date = dateOf(night);
  const place = { left: (night - origin) * size.night, width: size.night };
  return (
    <Pressable
      role="button"
      aria-label={text.roomCalendar.book(room.name, formatDate(date))}
      onPress={() =>
        navigation.navigate("ReservationForm", { startAt: { keypadId: room.id, date } })
      }
      style={({ pressed }) => [styles.night, pressed && styles.pressed, place]}
    />
  );
});

const styles = StyleSheet.create((theme) => ({
  row: {
    position: "absolute",
    left: 0,
    right: 0,
    borderTopWidth: 1,
    borderTopColor: theme.color.divider,
  },
  night: { position: "absolute", top: 0, bottom: 0 },
  pressed: { backgroundColor: theme.color.pressed },
}));
