import { Children, isValidElement, type ReactNode } from "react";
import { StyleSheet } from "react-native-unistyles";
import { Caption } from "./Caption";
import { Label } from "./Label";
import { Box } from "./primitives";

interface Props {
  caption?: string;
  footnote?: string;
  children: ReactNode;
}

/** A rounded group, with a divider between its children. */
export function Section({ caption, footnote, children }: Props) {
  const rows = Children.toArray(children).filter(isValidElement);
  return (
    <Box style={styles.section}>
      {caption && <Caption>{caption}</Caption>}
      <Box style={styles.group}>
        {rows.map((row, index) => (
          <Box key={row.key} style={index > 0 && styles.divided}>
            {row}
          </Box>
        ))}
      </Box>
      {footnote && (
        <Label size="caption" ink="secondary" style={styles.footnote}>
          {footnote}
        </Label>
      )}
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({
  section: { gap: theme.space.sm },
  group: {
    backgroundColor: theme.color.surface,
    borderRadius: theme.group.radius,
    overflow: "hidden",
  },
  divided: { borderTopWidth: 1, borderTopColor: theme.color.divider },
  footnote: { paddingHorizontal: theme.space.lg },
}));
