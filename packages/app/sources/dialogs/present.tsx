import type { ReactNode } from "react";
import { Alert, type AlertButton } from "react-native";
import { text } from "@/text";
import { choicesOf, type Question } from "./question";

export function present<Value>(question: Question<Value>): Promise<Value | undefined> {
  const { title, message, back = text.common.goBack } = question;
  return new Promise((resolve) => {
    const backOut = () => resolve(undefined);
    const buttons = choicesOf(question).map(({ label, value, kind }): AlertButton => ({
      text: label,
      style: kind === "destructive" ? kind : "default",
      isPreferred: kind === "preferred",
      onPress: () => resolve(value),
    }));
    Alert.alert(
      title,
      message,
      // A phone puts the main choice last.
      [{ text: back, style: "cancel", onPress: backOut }, ...buttons.reverse()],
      { cancelable: true, onDismiss: backOut },
    );
  });
}

/** The system draws a phone's dialogs. */
export const DialogHost = (): ReactNode => null;
