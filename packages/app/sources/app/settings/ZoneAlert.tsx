import { UNKNOWN_ZONE } from "@bbac/core";
import { useNavigation } from "@react-navigation/native";
import { Callout } from "@/components/Callout";
import { text } from "@/text";
import type { House } from "../reservations/house";

const { choose, ...question } = text.settings.unknownZone;

export function ZoneAlert({ house }: { house: House }) {
  const navigation = useNavigation();
  if (house.timeZone !== UNKNOWN_ZONE) return null;
  return (
    <Callout
      tone="warning"
      icon="globe-outline"
      {...question}
      actions={[{ label: choose, onPress: () => navigation.navigate("TimeZone") }]}
    />
  );
}
