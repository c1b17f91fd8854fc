import { useNavigation } from "@react-navigation/native";
import { memo, useCallback, useLayoutEffect, useRef, useState } from "react";
import { StyleSheet } from "react-native-unistyles";
import { SetUpSection } from "@/app/firstRun/SetUpSection";
import { ADD_BUTTON_CLEARANCE, AddButton } from "@/components/AddButton";
import { Column } from "@/components/Column";
import { EmptyState } from "@/components/EmptyState";
import { Loading } from "@/components/Loading";
import { LongList, type LongListRef } from "@/components/LongList";
import { PillButton } from "@/components/PillButton";
import { Box } from "@/components/primitives";
import { PullToRefresh } from "@/components/PullToRefresh";
import { SearchField } from "@/components/SearchField";
import { Segments } from "@/components/Segments";
import { text } from "@/text";
import { NoticeBar } from "../../notices/NoticeBar";
import { PhoneAlerts } from "../../PhoneAlerts";
import { useHouse } from "../useHouse";
import { GroupHeading } from "./GroupHeading";
import type { ListItem } from "./groups";
import { ListAlerts } from "./ListAlerts";
import { ReservationRow } from "./ReservationRow";
import { SEGMENTS } from "./segments";
import { chooseSegment } from "./useChosenSegment";
import { useListedReservations } from "./useListedReservations";

const SEGMENT_OPTIONS = SEGMENTS.map((value) => ({
  value,
  label: text.reservations.segments[value],
}));

export const ReservationsScreen = memo(function ReservationsScreen() {
  const navigation = useNavigation();
  const house = useHouse();
  const [query, setQuery] = useState("");
  const { rows, segment, searching, loading, noneAtAll } = useListedReservations(house, query);

  const list = useRef<LongListRef<ListItem>>(null);
  useLayoutEffect(
    () => list.current?.scrollToOffset({ offset: 0, animated: false }),
    [segment, query],
  );
  const open = useCallback(
    (id: string) => navigation.navigate("Reservation", { id }),
    [navigation],
  );
  const add = () =>
    house.keypads.length > 0
      ? navigation.navigate("ReservationForm")
      : navigation.navigate("KeypadForm", { thenBook: true });

  function whenEmpty() {
    if (loading) return <Loading />;
    if (searching) return <EmptyState icon="search" {...text.reservations.noMatch} />;
    if (!noneAtAll)
      return <EmptyState icon="bed-outline" title={text.reservations.emptySegment[segment]} />;
    return (
      <>
        <EmptyState icon="bed-outline" {...text.reservations.none}>
          <PillButton label={text.common.add} onPress={add} />
        </EmptyState>
        <SetUpSection house={house} />
      </>
    );
  }

  return (
    <Box style={styles.screen}>
      <Column style={styles.controls}>
        <PhoneAlerts house={house} />
        <NoticeBar />
        <SearchField label={text.reservations.search} value={query} onChange={setQuery} />
        {!searching && (
          <Segments
            label={text.reservations.segmentsLabel}
            options={SEGMENT_OPTIONS}
            value={segment}
            onChange={chooseSegment}
          />
        )}
      </Column>
      <LongList
        ref={list}
        data={rows}
        keyExtractor={({ reservation }) => reservation.id}
        renderItem={({ item: { heading, ...row }, index }) => (
          <>
            {heading && <GroupHeading heading={heading} house={house} first={index === 0} />}
            <ReservationRow {...row} house={house} first={heading !== null} onOpen={open} />
          </>
        )}
        ListHeaderComponent={searching ? null : <ListAlerts house={house} segment={segment} />}
        ListEmptyComponent={whenEmpty()}
        ListFooterComponent={<Box style={styles.clearance} />}
        refreshControl={<PullToRefresh />}
      />
      <AddButton label={text.reservations.add} onPress={add} />
    </Box>
  );
});

const styles = StyleSheet.create((theme) => ({
  screen: { flex: 1 },
  controls: { gap: theme.space.sm, paddingBottom: theme.space.md },
  clearance: { height: ADD_BUTTON_CLEARANCE },
}));
