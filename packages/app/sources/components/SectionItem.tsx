import type { ReactNode } from "react";
import { StyleSheet } from "react-native-unistyles";
import { Column } from "./Column";
import { Box } from "./primitives";

interface Props {
  first: boolean;
  last: boolean;
  children: ReactNode;
}

/** One slice of a `Section`, for a list too long to render whole. */
export function SectionItem({ first, last, children }: Props) {
  return (
    <Column>
      <Box style={[styles.slice, first ? styles.first : styles.divided, last && styles.last]}>
        {children}
      </Box>
    </Column>
  );
}

const styles = StyleSheet.create((theme) => ({
  slice: { backgroundColor: theme.color.surface, overflow: "hidden" },
  first: { borderTopLeftRadius: theme.group.radius, borderTopRightRadius: theme.group.radius },
  last: { borderBottomLeftRadius: theme.group.radius, borderBottomRightRadius: theme.group.radius },
  divided: { borderTopWidth: 1, borderTopColor: theme.color.divider },
}));
