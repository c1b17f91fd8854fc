import { useNavigation } from "@react-navigation/native";
import { LostChange } from "@/components/LostChange";
import { useProperty } from "@/sync/hooks";
import type { Notice } from "@/sync/types";
import { text } from "@/text";
import { isAboutKeypad, KeypadNotice } from "./keypads/KeypadNotice";
import type { House } from "./reservations/house";
import { ReservationNotice } from "./reservations/ReservationNotice";

/** A notice away from its record's own screen, so it names the record. */
export function AnyNotice({ notice, house }: { notice: Notice; house: House }) {
  const navigation = useNavigation();
  const property = useProperty();
  if (isAboutKeypad(notice, house)) return <KeypadNotice notice={notice} house={house} />;
  if (notice.target !== property.id) {
    return <ReservationNotice notice={notice} house={house} named />;
  }
  async function run() {
    navigation.navigate("Tabs", { screen: "Settings" });
    return false;
  }
  const redo = { label: text.settings.openLost, run };
  return <LostChange notice={notice} message={text.settings.lost} redo={redo} />;
}
