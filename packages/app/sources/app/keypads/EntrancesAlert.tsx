import { useNavigation } from "@react-navigation/native";
import { Callout } from "@/components/Callout";
import { text } from "@/text";
import type { House } from "../reservations/house";

const words = text.keypads.entrances;

/** Asks until the host has answered on any phone. With one keypad the answer changes nothing. */
export function EntrancesAlert({ house: { keypads } }: { house: House }) {
  const navigation = useNavigation();
  if (keypads.length < 2 || keypads.every(({ kindChosen }) => kindChosen)) return null;
  return (
    <Callout
      tone="warning"
      icon="help-circle"
      title={words.question}
      message={words.why}
      actions={[{ label: words.choose, onPress: () => navigation.navigate("Entrances") }]}
    />
  );
}
