import { Switch } from "react-native";
import { StyleSheet, useUnistyles } from "react-native-unistyles";
import { Box } from "./primitives";
import { Row, type RowProps } from "./Row";

const THUMB = "#FFFFFF";
// Props that only react-native-web has: the thumb's colour while on, and no stop for the Tab key.
const WEB_THUMB = { activeThumbColor: THUMB };
const WEB_INERT = { inert: true };

interface Props extends Pick<RowProps, "title" | "subtitle" | "icon" | "error"> {
  value: boolean;
  onChange: (value: boolean) => void;
}

/** The whole row is the switch, as the control alone is too small for a thumb. */
export function ToggleRow({ value, onChange, ...row }: Props) {
  const { theme } = useUnistyles();
  return (
    <Row
      {...row}
      role="switch"
      aria-label={row.title}
      aria-checked={value}
      onPress={() => onChange(!value)}
      trailing={
        <Box aria-hidden {...WEB_INERT} style={styles.inert}>
          <Switch
            value={value}
            trackColor={{ true: theme.tone.good.fill, false: theme.tone.neutral.fill }}
            thumbColor={THUMB}
            {...WEB_THUMB}
          />
        </Box>
      }
    />
  );
}

const styles = StyleSheet.create({ inert: { pointerEvents: "none" } });
