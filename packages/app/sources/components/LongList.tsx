import { FlashList, type FlashListProps, type FlashListRef } from "@shopify/flash-list";
import type { Ref } from "react";

export type LongListRef<Item> = FlashListRef<Item>;

/** Otherwise the list holds its place, and a new first row or alert appears out of sight. */
const START_AT_TOP = { disabled: true };
/** About one row beyond the screen. */
const DRAW_DISTANCE = 120;
/** The list would otherwise draw and measure its first screenful two rows at a time. */
const FIRST_DRAW = { initialDrawBatchSize: 6 };

/** Draws only the rows in sight. */
export function LongList<Item>(props: FlashListProps<Item> & { ref?: Ref<LongListRef<Item>> }) {
  return (
    <FlashList
      drawDistance={DRAW_DISTANCE}
      overrideProps={FIRST_DRAW}
      maintainVisibleContentPosition={START_AT_TOP}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
      {...props}
    />
  );
}
