import { CODE_MEMORY, DAY, wallClockAt } from "@bbac/core";
import { useDeferredValue, useLayoutEffect, useMemo, useRef, useState } from "react";
import {
  Animated,
  ScrollView,
  useWindowDimensions,
  type NativeScrollEvent,
  type NativeSyntheticEvent,
} from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { Label } from "@/components/Label";
import { Box } from "@/components/primitives";
import { formatDateAs } from "@/text/dates";
import { nightOf } from "../reservations/form/reservationDates";
import type { House } from "../reservations/house";
import { DateBar } from "./DateBar";
import { NightColumn } from "./NightColumn";
import { dateOf, eachOf, nightOn } from "./nights";
import { RoomNames } from "./RoomNames";
import { RoomNights } from "./RoomNights";
import type { RoomRow } from "./roomRows";
import { useGridSize } from "./useGridSize";

/** As far back as the phone keeps stays at hand. */
const NIGHTS_BACK = CODE_MEMORY / DAY;
const NIGHTS_AHEAD = 2 * 366;

// Only what is in sight, and this much around it, is drawn.
const SPARE_NIGHTS = 5;
const SPARE_LANES = 3;

type Scroll = NativeSyntheticEvent<NativeScrollEvent>;

/** Rooms against nights. The dates stay at the top, and the rooms' names at the left. */
export function NightGrid({ rows, house }: { rows: readonly RoomRow[]; house: House }) {
  const size = useGridSize();
  const screen = useWindowDimensions();
  const clock = wallClockAt(house.now, house.timeZone);
  const today = nightOn(clock.date);
  // Last night is in sight too, as its guests leave today.
  const home = today - 1;

  const [origin] = useState(today - NIGHTS_BACK);
  const [firstInSight, setFirstInSight] = useState(home);
  const [topLane, setTopLane] = useState(0);
  const [scrolledDown] = useState(() => new Animated.Value(0));
  const across = useRef<ScrollView>(null);

  const leftOf = (night: number) => (night - origin) * size.night;
  const show = (night: number) => across.current?.scrollTo({ x: leftOf(night), animated: false });
  const [firstOffset] = useState({ x: leftOf(home), y: 0 });
  // A browser takes no first offset, and would show a frame of the wrong nights.
  useLayoutEffect(
    () => across.current?.scrollTo({ ...firstOffset, animated: false }),
    [firstOffset],
  );
  function onScrollAcross({ nativeEvent: { contentOffset, layoutMeasurement } }: Scroll) {
    // A browser reports an offset of 0 for a screen that the sign-in has just hidden.
    if (layoutMeasurement.width === 0) return;
    setFirstInSight(origin + Math.round(contentOffset.x / size.night));
  }
  const onScrollDown = useMemo(
    () =>
      Animated.event([{ nativeEvent: { contentOffset: { y: scrolledDown } } }], {
        useNativeDriver: true,
        listener: ({ nativeEvent }: Scroll) =>
          setTopLane(Math.floor(nativeEvent.contentOffset.y / size.lane)),
      }),
    [scrolledDown, size.lane],
  );

  const end = Math.max(today + NIGHTS_AHEAD, ...rows.map(({ bars }) => bars.at(-1)?.until ?? 0));
  const afterSight = firstInSight + Math.ceil((screen.width - size.names) / size.night);
  // What cannot be seen, free nights included, is left out of the first frame.
  const firstFrame = useDeferredValue(false, true);
  const spare = firstFrame ? 0 : SPARE_NIGHTS;
  const drawn = { from: firstInSight - spare, until: Math.min(end, afterSight + spare) };
  const bookable = {
    from: Math.max(firstInSight - 1, nightOn(nightOf(clock))),
    until: firstFrame ? 0 : Math.min(end, afterSight + 1),
  };
  const bottomLane = topLane + screen.height / size.lane;
  const height = rows.reduce((sum, { lanes }) => sum + lanes * size.lane, 0);

  return (
    <>
      <DateBar firstInSight={firstInSight} onShow={show} onToday={() => show(home)} />
      <Box style={[styles.grid, { height: height + size.lane }]}>
        <Box style={[styles.names, { width: size.names }]}>
          <Box style={[styles.month, { height: size.lane }]}>
            <Label role="heading" aria-live="polite" size="caption" ink="secondary">
              {formatDateAs(dateOf(firstInSight), "MMM YYYY")}
            </Label>
          </Box>
          <RoomNames rows={rows} laneHeight={size.lane} scrolled={scrolledDown} />
        </Box>
        <ScrollView
          ref={across}
          horizontal
          showsHorizontalScrollIndicator={false}
          contentOffset={firstOffset}
          onLayout={() => show(firstInSight)}
          onScroll={onScrollAcross}
          scrollEventThrottle={16}
        >
          <Box style={{ width: leftOf(end), paddingTop: size.lane }}>
            {eachOf(drawn).map((night) => (
              <NightColumn
                key={night}
                night={night}
                today={night === today}
                left={leftOf(night)}
                width={size.night}
              />
            ))}
            <Animated.ScrollView
              showsVerticalScrollIndicator={false}
              nestedScrollEnabled
              onScroll={onScrollDown}
              scrollEventThrottle={16}
              contentContainerStyle={{ height }}
            >
              {rows
                .filter(({ top, lanes }) => top + lanes > topLane - SPARE_LANES && top < bottomLane)
                .map((row) => (
                  <RoomNights
                    key={row.room.id}
                    {...{ row, house, firstInSight, drawn, bookable, origin, size }}
                  />
                ))}
            </Animated.ScrollView>
          </Box>
        </ScrollView>
      </Box>
    </>
  );
}

const styles = StyleSheet.create((theme) => ({
  grid: { flexShrink: 1, flexDirection: "row", backgroundColor: theme.color.surface },
  names: { borderRightWidth: 1, borderRightColor: theme.color.pressed },
  month: { justifyContent: "center", paddingLeft: theme.space.md },
}));
