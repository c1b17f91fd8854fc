import { useNavigation } from "@react-navigation/native";
import { memo } from "react";
import { StyleSheet } from "react-native-unistyles";
import { ADD_BUTTON_CLEARANCE, AddButton } from "@/components/AddButton";
import { Column } from "@/components/Column";
import { EmptyState } from "@/components/EmptyState";
import { Label } from "@/components/Label";
import { LongList } from "@/components/LongList";
import { PillButton } from "@/components/PillButton";
import { Box } from "@/components/primitives";
import { PullToRefresh } from "@/components/PullToRefresh";
import { Row } from "@/components/Row";
import { SectionItem } from "@/components/SectionItem";
import { StatusLine } from "@/components/StatusLine";
import type { StaffCodeView } from "@/sync/types";
import { text } from "@/text";
import { lackRemark, oldCodeRemark } from "../doors/confirmationRemarks";
import { OldCodeAlert } from "../doors/OldCodeAlert";
import { verdictOn } from "../doors/verdict";
import { NoticeBar } from "../notices/NoticeBar";
import { PhoneAlerts } from "../PhoneAlerts";
import { doorNames, type House } from "../reservations/house";
import { useHouse } from "../reservations/useHouse";
import type { ScreenProps } from "../routes";
import { describeHours } from "./hoursInWords";

const words = text.staff;

export const StaffCodesScreen = memo(function StaffCodesScreen({
  navigation,
}: ScreenProps<"StaffCodes">) {
  const house = useHouse();
  const { staffCodes } = house;
  const add = () => navigation.navigate("StaffCodeForm");
  return (
    <Box style={styles.screen}>
      <LongList
        data={staffCodes}
        keyExtractor={({ id }) => id}
        renderItem={({ item, index }) => (
          <SectionItem first={index === 0} last={index === staffCodes.length - 1}>
            <StaffCodeRow staffCode={item} house={house} />
          </SectionItem>
        )}
        ListHeaderComponent={
          <Column style={styles.alerts}>
            <PhoneAlerts house={house} />
            <NoticeBar />
            <OldCodeAlert house={house} />
          </Column>
        }
        ListEmptyComponent={
          <EmptyState icon="people-outline" {...words.none}>
            <PillButton label={text.common.add} onPress={add} />
          </EmptyState>
        }
        ListFooterComponent={<Box style={styles.clearance} />}
        refreshControl={<PullToRefresh />}
      />
      <AddButton label={words.add} onPress={add} />
    </Box>
  );
});

function StaffCodeRow({ staffCode, house }: { staffCode: StaffCodeView; house: House }) {
  const navigation = useNavigation();
  const { id, name, keypadIds } = staffCode;
  const everywhere = house.keypads.every((keypad) => keypadIds.includes(keypad.id));
  const doubt = oldCodeRemark(staffCode, house) ?? lackRemark(staffCode, house);
  return (
    <Row
      title={name}
      subtitle={describeHours(staffCode, house)}
      chevron
      onPress={() => navigation.navigate("StaffCode", { id })}
    >
      <Label size="detail" ink="secondary">
        {everywhere ? words.allDoors : doorNames(keypadIds, house)}
      </Label>
      <StatusLine {...verdictOn(staffCode, house)} />
      {doubt && <StatusLine {...doubt} />}
    </Row>
  );
}

const styles = StyleSheet.create((theme, runtime) => ({
  screen: { flex: 1, marginBottom: runtime.insets.bottom },
  alerts: { gap: theme.space.md, paddingBottom: theme.space.md },
  clearance: { height: ADD_BUTTON_CLEARANCE },
}));
