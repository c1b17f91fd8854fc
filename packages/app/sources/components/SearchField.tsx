import { TextInput } from "react-native";
import { StyleSheet, useUnistyles } from "react-native-unistyles";
import { text } from "@/text";
import { Icon } from "./Icon";
import { IconButton } from "./IconButton";
import { Box } from "./primitives";

interface Props {
  label: string;
  value: string;
  onChange: (value: string) => void;
  autoFocus?: boolean;
}

export function SearchField({ label, value, onChange, autoFocus }: Props) {
  const { theme } = useUnistyles();
  return (
    <Box style={styles.field}>
      <Icon name="search" size={18} />
      <TextInput
        role="searchbox"
        aria-label={label}
        placeholder={label}
        placeholderTextColor={theme.color.hint}
        autoCapitalize="none"
        autoCorrect={false}
        autoFocus={autoFocus}
        enterKeyHint="search"
        value={value}
        onChangeText={onChange}
        style={styles.input}
      />
      {value !== "" && (
        <IconButton icon="close" label={text.common.clearSearch} onPress={() => onChange("")} />
      )}
    </Box>
  );
}

const styles = StyleSheet.create((theme) => ({
  field: {
    flexDirection: "row",
    alignItems: "center",
    gap: theme.space.sm,
    paddingLeft: theme.space.lg,
    borderRadius: theme.touchSize / 2,
    backgroundColor: theme.color.surface,
  },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: theme.touchSize,
    fontFamily: theme.font.regular,
    fontSize: theme.fontSize.body,
    color: theme.color.text,
    _web: { outlineStyle: "none" },
  },
}));
