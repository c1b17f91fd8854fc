import { useNavigation } from "@react-navigation/native";
import { text } from "@/text";
import { EmptyState } from "./EmptyState";
import { PillButton } from "./PillButton";

/** Stands in for a screen whose record was deleted while it was open. */
export function Gone({ title }: { title: string }) {
  const navigation = useNavigation();
  return (
    <EmptyState icon="trash-outline" title={title}>
      <PillButton label={text.common.goBack} onPress={() => navigation.goBack()} />
    </EmptyState>
  );
}
