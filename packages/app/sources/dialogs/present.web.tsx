import { Modal, ScrollView } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { create } from "zustand";
import { Label } from "@/components/Label";
import { PillButton } from "@/components/PillButton";
import { Box } from "@/components/primitives";
import { text } from "@/text";
import { choicesOf, type Question } from "./question";

const BUTTON_KINDS = {
  preferred: "primary",
  destructive: "destructive",
  plain: "secondary",
} as const;

interface Waiting extends Question<unknown> {
  answer: (value: unknown) => void;
}

const useQueue = create<{ waiting: Waiting[] }>(() => ({ waiting: [] }));

export function present<Value>(question: Question<Value>): Promise<Value | undefined> {
  return new Promise((resolve) => {
    const shown: Waiting = {
      ...question,
      answer: (value) => {
        useQueue.setState(({ waiting }) => ({ waiting: waiting.filter((it) => it !== shown) }));
        resolve(value as Value | undefined);
      },
    };
    useQueue.setState(({ waiting }) => ({ waiting: [...waiting, shown] }));
  });
}

export function DialogHost() {
  const question = useQueue(({ waiting }) => waiting[0]);
  if (!question) return null;
  const { title, message, back = text.common.goBack, answer } = question;
  const choices = choicesOf(question);
  const backOut = () => answer(undefined);
  return (
    <Modal key={title} transparent aria-label={title} onRequestClose={backOut}>
      <Box style={styles.scrim}>
        <Box style={styles.card}>
          <Label role="heading" face="semibold" style={styles.centred}>
            {title}
          </Label>
          {message && (
            <ScrollView>
              <Label size="detail" ink="secondary" style={styles.centred}>
                {message}
              </Label>
            </ScrollView>
          )}
          <Box style={styles.choices}>
            {choices.map(({ label, value, kind }) => (
              <PillButton
                key={label}
                label={label}
                kind={BUTTON_KINDS[kind]}
                onPress={() => answer(value)}
              />
            ))}
            <PillButton
              label={back}
              kind={choices.length > 0 ? "secondary" : "primary"}
              onPress={backOut}
            />
          </Box>
        </Box>
      </Box>
    </Modal>
  );
}

const styles = StyleSheet.create((theme) => ({
  scrim: {
    flex: 1,
    alignItems: "center",
    justifyContent: "center",
    padding: theme.space.xxl,
    backgroundColor: theme.color.scrim,
  },
  card: {
    width: "100%",
    maxWidth: 340,
    maxHeight: "100%",
    gap: theme.space.sm,
    padding: theme.space.xl,
    borderRadius: theme.space.xxl,
    borderWidth: 1,
    borderColor: theme.color.pressed,
    backgroundColor: theme.color.surface,
  },
  centred: { textAlign: "center" },
  choices: { gap: theme.space.sm, paddingTop: theme.space.md },
}));
