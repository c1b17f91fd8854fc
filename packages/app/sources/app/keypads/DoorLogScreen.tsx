import { MINUTE, SECOND, type LogLine } from "@bbac/core";
import { memo, useEffect, useMemo } from "react";
import { StyleSheet } from "react-native-unistyles";
import { Callout } from "@/components/Callout";
import { Column } from "@/components/Column";
import { EmptyState } from "@/components/EmptyState";
import { Label } from "@/components/Label";
import { Loading } from "@/components/Loading";
import { LongList } from "@/components/LongList";
import { PillButton } from "@/components/PillButton";
import { Row, type RowProps } from "@/components/Row";
import { SectionItem } from "@/components/SectionItem";
import { useEngine, useNow, useProperty, useSyncState } from "@/sync/hooks";
import { text } from "@/text";
import { formatDateTime, formatSpan } from "@/text/dates";
import { nameOf } from "../doors/holders";
import type { ScreenProps } from "../routes";
import { useDoorLog } from "./useDoorLog";

const words = text.keypads.log;

function faultTitle({ reason, reservationId, mayHaveOpened }: LogLine & { event: "fault" }) {
  if (mayHaveOpened) return words.mayHaveOpened;
  return reason === "strike" && reservationId ? words.strikeFailed : text.doors.fault[reason];
}

function describe(event: LogLine): Pick<RowProps, "title" | "icon" | "iconInk"> {
  switch (event.event) {
    case "opened":
      return { title: words.opened, icon: "lock-open-outline", iconInk: "good" };
    case "refused": {
      const title = words.refused(text.doors.refusedBecause[event.reason]);
      return { title, icon: "close-circle-outline", iconInk: "warning" };
    }
    case "lockout": {
      const title = words.lockout(Math.ceil((event.seconds * SECOND) / MINUTE));
      return { title, icon: "lock-closed-outline", iconInk: "error" };
    }
    case "fault":
      return { title: faultTitle(event), icon: "warning-outline", iconInk: "error" };
    case "clockJump": {
      const title = words.clockJump(formatSpan(event.seconds * SECOND), event.seconds > 0);
      return { title, icon: "time-outline", iconInk: "warning" };
    }
    case "wiped":
      return { title: words.wiped, icon: "trash-outline" };
    case "restart":
      return { title: words.restart, icon: "power-outline" };
    case "lifted":
      return { title: words.lifted, icon: "key-outline" };
    case "paired":
    case "retired":
      return { title: words[event.event], icon: "hardware-chip-outline" };
  }
}

/** Of guests and staff, by the id of their record. A deleted one has none. */
function useHolderNames(): ReadonlyMap<string, string> {
  const engine = useEngine();
  const reservations = useSyncState((state) => state.reservations);
  const history = useSyncState((state) => state.history);
  const staffCodes = useSyncState((state) => state.staffCodes);
  useEffect(() => void engine.loadHistory(), [engine]);
  return useMemo(() => {
    const holders = [...reservations, ...(history ?? []), ...staffCodes];
    return new Map(holders.map((holder) => [holder.id, nameOf(holder)]));
  }, [reservations, history, staffCodes]);
}

export const DoorLogScreen = memo(function DoorLogScreen({ route }: ScreenProps<"DoorLog">) {
  const { id } = route.params;
  const name = useSyncState(({ keypads }) => keypads.find((it) => it.id === id)?.name);
  const { timeZone } = useProperty();
  const now = useNow();
  const names = useHolderNames();
  const { lines, pages, latest } = useDoorLog(id);

  return (
    <LongList
      data={lines}
      keyExtractor={(event) => event.id}
      renderItem={({ item, index }) => {
        const who = "reservationId" in item && names.get(item.reservationId ?? "");
        const when = formatDateTime(Date.parse(item.at), timeZone, now);
        return (
          <SectionItem first={index === 0} last={index === lines.length - 1}>
            <Row {...describe(item)} subtitle={who ? `${when} · ${who}` : when} />
          </SectionItem>
        );
      }}
      ListHeaderComponent={
        <Column style={styles.header}>
          <Label role="heading" size="title" face="semibold">
            {name ?? text.doors.deleted}
          </Label>
          {latest.error && (
            <Callout
              tone="error"
              title={words.failed}
              message={latest.error.message}
              actions={[{ label: text.common.tryAgain, onPress: () => void latest.refetch() }]}
            />
          )}
        </Column>
      }
      ListEmptyComponent={
        pages.isPending ? (
          <Loading />
        ) : (
          pages.data && <EmptyState icon="list-outline" {...words.empty} />
        )
      }
      ListFooterComponent={
        <Column style={styles.footer}>
          {pages.hasNextPage && (
            <PillButton
              label={pages.isFetchNextPageError ? text.common.tryAgain : words.older}
              kind="secondary"
              busy={pages.isFetchingNextPage}
              onPress={() => void pages.fetchNextPage()}
            />
          )}
        </Column>
      }
    />
  );
});

const styles = StyleSheet.create((theme, runtime) => ({
  header: { gap: theme.space.lg, paddingTop: theme.space.md, paddingBottom: theme.space.lg },
  footer: { paddingTop: theme.space.lg, paddingBottom: theme.space.xxl + runtime.insets.bottom },
}));
