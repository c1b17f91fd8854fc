import { useEffect, useRef, useState, type ComponentRef, type ReactNode } from "react";
import { View, type ScrollViewProps } from "react-native";
import { KeyboardAwareScrollView } from "./keyboard";
import { StyleSheet } from "react-native-unistyles";
import { Column } from "./Column";
import { ShownErrors } from "./FieldError";

/** Enough to show the field above its error. */
const ROOM_ABOVE_ERROR = 140;
const ROOM_ABOVE_KEYBOARD = 72;

interface Props extends Pick<ScrollViewProps, "refreshControl"> {
  children: ReactNode;
  /** Count each refused save here, and the page scrolls to its first `FieldError`. */
  refusedSaves?: number;
}

/** A scrolling screen of sections, which keeps the field in use clear of the keyboard. */
export function Page({ children, refusedSaves = 0, refreshControl }: Props) {
  const scroller = useRef<ComponentRef<typeof KeyboardAwareScrollView>>(null);
  const content = useRef<View>(null);
  const [errors] = useState(() => new Set<View>());

  useEffect(() => {
    const origin = content.current;
    if (refusedSaves === 0 || !origin || errors.size === 0) return;
    const topOf = (error: View) =>
      new Promise<number>((resolve) => error.measureLayout(origin, (_, top) => resolve(top)));
    void Promise.all([...errors].map(topOf)).then((tops) =>
      scroller.current?.scrollTo({ y: Math.max(0, Math.min(...tops) - ROOM_ABOVE_ERROR) }),
    );
  }, [refusedSaves, errors]);

  return (
    <KeyboardAwareScrollView
      ref={scroller}
      bottomOffset={ROOM_ABOVE_KEYBOARD}
      keyboardShouldPersistTaps="handled"
      refreshControl={refreshControl}
    >
      <View ref={content} collapsable={false}>
        <Column style={styles.content}>
          <ShownErrors value={errors}>{children}</ShownErrors>
        </Column>
      </View>
    </KeyboardAwareScrollView>
  );
}

const styles = StyleSheet.create((theme, runtime) => ({
  content: {
    gap: theme.space.lg,
    paddingTop: theme.space.md,
    paddingBottom: theme.space.xxl + runtime.insets.bottom,
  },
}));
