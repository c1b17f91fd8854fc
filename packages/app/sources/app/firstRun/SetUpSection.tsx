import { UNKNOWN_ZONE, UNNAMED_PROPERTY } from "@bbac/core";
import { useNavigation } from "@react-navigation/native";
import { useQuery } from "@tanstack/react-query";
import { StyleSheet } from "react-native-unistyles";
import { Column } from "@/components/Column";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { inform } from "@/dialogs";
import { useTask } from "@/hooks/useTask";
import { useEngine, useProperty } from "@/sync/hooks";
import { text } from "@/text";
import type { House } from "../reservations/house";

const words = text.firstRun;

const step = (done: boolean) =>
  done
    ? ({ icon: "checkmark-circle", iconInk: "good" } as const)
    : ({ icon: "ellipse-outline", chevron: true } as const);

/** The steps before a first guest, in any order. It shows until there is a reservation. */
export function SetUpSection({ house: { keypads, timeZone } }: { house: House }) {
  const navigation = useNavigation();
  const engine = useEngine();
  const { name } = useProperty();
  const channels = useQuery({ queryKey: ["channels"], queryFn: engine.fetchChannels });
  const test = useTask(async () => {
    const { last } = await engine.sendTest("email");
    void channels.refetch();
    await (last?.error
      ? inform(words.testFailed, last.error)
      : inform(words.tested.title, words.tested.message));
  });

  const named = name !== UNNAMED_PROPERTY;
  const paired = keypads.filter((it) => it.paired).length;
  return (
    <Column style={styles.column}>
      <Section caption={words.caption}>
        <Row
          {...step(named)}
          title={words.name}
          subtitle={named ? name : words.nameHint}
          onPress={() => navigation.navigate("Tabs", { screen: "Settings" })}
        />
        <Row
          {...step(timeZone !== UNKNOWN_ZONE)}
          title={words.zone}
          subtitle={timeZone}
          onPress={() => navigation.navigate("TimeZone")}
        />
        <Row
          {...step(paired > 0 && paired === keypads.length)}
          title={words.doors}
          subtitle={keypads.length > 0 ? words.paired(paired, keypads.length) : words.doorsHint}
          onPress={() => navigation.navigate("Tabs", { screen: "Keypads" })}
        />
        <Row
          {...step(Object.values(channels.data ?? {}).some(({ last }) => last && !last.error))}
          title={words.test}
          subtitle={words.testHint}
          onPress={test.run}
        />
      </Section>
    </Column>
  );
}

const styles = StyleSheet.create((theme) => ({ column: { marginTop: -theme.space.xl } }));
