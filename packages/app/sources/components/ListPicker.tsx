import { useState } from "react";
import { Modal } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { createSearch } from "@/contacts/search";
import { text } from "@/text";
import { ChoiceRow } from "./ChoiceRow";
import { Column } from "./Column";
import { EmptyState } from "./EmptyState";
import { HeaderAction } from "./HeaderAction";
import { LongList } from "./LongList";
import { Box } from "./primitives";
import { SearchField } from "./SearchField";
import { SectionItem } from "./SectionItem";

export interface Option {
  value: string;
  title: string;
  /** More words that find it. */
  keywords?: string;
  /** Its second line, worked out only for the rows that show. */
  describe?: () => string;
}

interface Props {
  searchLabel: string;
  options: () => Option[];
  value: string;
  /** Gets undefined if the host backs out. */
  onClose: (picked?: string) => void;
}

/** Covers the screen with a long list to search and pick from. */
export function ListPicker({ searchLabel, options, value, onClose }: Props) {
  const [search] = useState(() =>
    createSearch(options(), ({ title, keywords = "" }) => ({
      name: `${title} ${keywords}`,
      phones: [],
      emails: [],
    })),
  );
  const [query, setQuery] = useState("");
  const found = search(query);
  return (
    <Modal statusBarTranslucent navigationBarTranslucent onRequestClose={() => onClose()}>
      <Box style={styles.screen}>
        <Column style={styles.controls}>
          <Box style={styles.grows}>
            <SearchField label={searchLabel} value={query} onChange={setQuery} autoFocus />
          </Box>
          <HeaderAction label={text.common.goBack} onPress={() => onClose()} />
        </Column>
        <LongList
          key={query}
          data={found}
          keyExtractor={(option) => option.value}
          renderItem={({ item, index }) => (
            <SectionItem first={index === 0} last={index === found.length - 1}>
              <ChoiceRow
                role="radio"
                title={item.title}
                subtitle={item.describe?.()}
                chosen={item.value === value}
                onPress={() => onClose(item.value)}
              />
            </SectionItem>
          )}
          ListEmptyComponent={<EmptyState icon="search" title={text.common.noMatch} />}
        />
      </Box>
    </Modal>
  );
}

const styles = StyleSheet.create((theme, { insets }) => ({
  screen: {
    flex: 1,
    paddingTop: insets.top,
    paddingBottom: insets.bottom,
    backgroundColor: theme.color.ground,
  },
  controls: { flexDirection: "row", paddingVertical: theme.space.md },
  grows: { flex: 1 },
}));
