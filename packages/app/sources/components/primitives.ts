import type { ComponentType } from "react";
import { Text, View, type TextProps, type ViewProps } from "react-native";

type Shared = "children" | "style" | "role" | "aria-hidden" | "aria-label" | "aria-live";

export type BoxProps = Pick<ViewProps, Shared | "aria-busy" | "accessible">;
export type LettersProps = Pick<
  TextProps,
  Shared | "numberOfLines" | "selectable" | "allowFontScaling" | "maxFontSizeMultiplier"
>;

/** A view that only lays out. It takes no touch and cannot be measured. */
export const Box: ComponentType<BoxProps> = View;

/** What `Label` and `Icon` are drawn with. */
export const Letters: ComponentType<LettersProps> = Text;
