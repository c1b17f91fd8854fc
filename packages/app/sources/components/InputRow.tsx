import type { ReactNode, Ref } from "react";
import { TextInput, type TextInputProps } from "react-native";
import { StyleSheet, useUnistyles } from "react-native-unistyles";
import { FieldError } from "./FieldError";
import { Label, type Ink } from "./Label";
import type { Action } from "./PillButton";
import { Box } from "./primitives";

interface Props extends Omit<TextInputProps, "style"> {
  ref?: Ref<TextInput>;
  label: string;
  /** For codes and serials. */
  mono?: boolean;
  /** Shown under the field unless there is an error. */
  hint?: string;
  hintInk?: Ink;
  error?: string;
  /** Offered with the error. */
  remedy?: Action;
  trailing?: ReactNode;
}

export function InputRow(props: Props) {
  const { label, mono, hint, hintInk, error, remedy, trailing, ...input } = props;
  const { theme } = useUnistyles();
  return (
    <>
      <Box style={styles.row}>
        <Box style={styles.field}>
          <Label
            size="caption"
            ink={error ? "error" : "secondary"}
            aria-hidden
            style={styles.label}
          >
            {label}
          </Label>
          <TextInput
            aria-label={label}
            placeholderTextColor={theme.color.hint}
            {...input}
            style={[styles.input, mono && styles.mono, input.multiline && styles.multiline]}
          />
        </Box>
        {trailing && <Box style={styles.trailing}>{trailing}</Box>}
      </Box>
      {hint && !error && (
        <Label size="detail" ink={hintInk ?? "secondary"} style={styles.hint}>
          {hint}
        </Label>
      )}
      <FieldError message={error} remedy={remedy} />
    </>
  );
}

const styles = StyleSheet.create((theme, { fontScale }) => ({
  row: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    columnGap: theme.space.sm,
    paddingHorizontal: theme.space.lg,
  },
  // Room for eight digits. With large text, a button goes under the field.
  field: { flex: 1, minWidth: 108 * fontScale, paddingTop: theme.space.md },
  trailing: { paddingVertical: theme.space.sm },
  // The input reaches up under its label, so that it is tall enough to tap.
  label: { marginBottom: -theme.space.sm, pointerEvents: "none" },
  input: {
    minHeight: theme.touchSize,
    paddingHorizontal: 0,
    fontFamily: theme.font.regular,
    fontSize: theme.fontSize.body,
    color: theme.color.text,
    _web: { outlineStyle: "none" },
  },
  mono: { fontFamily: theme.font.mono, fontSize: 20, letterSpacing: 1 },
  multiline: {
    minHeight: 72,
    paddingVertical: theme.space.md,
    textAlignVertical: "top",
    _web: { fieldSizing: "content" },
  },
  hint: { paddingHorizontal: theme.space.lg, paddingBottom: theme.space.md },
}));
