import { useEffect, useMemo, useRef, useState } from "react";
import { StyleSheet } from "react-native-unistyles";
import { Callout } from "@/components/Callout";
import { Column } from "@/components/Column";
import { EmptyState } from "@/components/EmptyState";
import { LongList, type LongListRef } from "@/components/LongList";
import { Box } from "@/components/primitives";
import { Row } from "@/components/Row";
import { SearchField } from "@/components/SearchField";
import { Section } from "@/components/Section";
import { SectionItem } from "@/components/SectionItem";
import { bestFirst, pickContact } from "@/contacts/pickedGuest";
import { createSearch } from "@/contacts/search";
import type { Contact, PickedGuest } from "@/contacts/types";
import { text } from "@/text";

const words = text.contacts;

interface Props {
  contacts: Contact[];
  country: string | null;
  onPick: (picked: PickedGuest) => void;
  onManual: (searched: string) => void;
  /** Given while the system shows us only some contacts. */
  onShareMore?: () => void;
}

export function ContactList({ contacts, country, onPick, onManual, onShareMore }: Props) {
  const [query, setQuery] = useState("");
  const search = useMemo(() => createSearch(contacts, (contact) => contact), [contacts]);
  const found = useMemo(() => search(query), [search, query]);
  const list = useRef<LongListRef<Contact>>(null);
  useEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [query]);

  return (
    <Box style={styles.screen}>
      <Column style={styles.controls}>
        <SearchField label={words.search} value={query} onChange={setQuery} />
        <Section>
          <Row icon="create-outline" title={words.manual} chevron onPress={() => onManual(query)} />
        </Section>
      </Column>
      <LongList
        ref={list}
        data={found}
        extraData={query}
        automaticallyAdjustKeyboardInsets
        keyExtractor={({ id }) => id}
        renderItem={({ item, index }) => {
          const contact = bestFirst(item, query, country);
          const [phone] = contact.phones;
          const [email] = contact.emails;
          const more = contact.phones.slice(1).length + contact.emails.slice(1).length;
          return (
            <SectionItem first={index === 0} last={index === found.length - 1}>
              <Row
                title={contact.name || email || phone || ""}
                subtitle={
                  [phone, email, more > 0 && words.more(more)].filter(Boolean).join("\n") ||
                  undefined
                }
                onPress={() => onPick(pickContact(contact, country))}
              />
            </SectionItem>
          );
        }}
        ListEmptyComponent={
          <EmptyState
            icon="people-outline"
            {...(contacts.length > 0 ? words.noMatch : words.empty)}
          />
        }
        ListFooterComponent={
          <Column style={styles.footer}>
            {onShareMore && (
              <Callout
                tone="neutral"
                title={words.limited}
                actions={[{ label: words.shareMore, onPress: onShareMore }]}
              />
            )}
          </Column>
        }
      />
    </Box>
  );
}

const styles = StyleSheet.create((theme, runtime) => ({
  screen: { flex: 1 },
  controls: { gap: theme.space.md, paddingVertical: theme.space.md },
  footer: { paddingTop: theme.space.lg, paddingBottom: theme.space.lg + runtime.insets.bottom },
}));
