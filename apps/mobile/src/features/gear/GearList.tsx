import type { GearEdit } from "@ultra/schema";
import { useMemo, useState, type ReactElement, type ReactNode } from "react";
import { SectionList } from "react-native";
import { Column, EmptyState, Field, PAGE_CONTENT, Text } from "../../design-system";
import { useAppSelector } from "../../state/hooks";
import { searchGear } from "../../state/gear/search";
import { selectGearIndex } from "../../state/gear/slice";

interface GearListProps {
  header?: ReactNode;
  renderRow: (item: GearEdit) => ReactElement;
}

/** The whole library under a search field, grouped by category. */
export function GearList({ header, renderRow }: GearListProps): ReactElement {
  const index = useAppSelector(selectGearIndex);
  const [query, setQuery] = useState("");
  // An item that was just added must not hide behind an earlier search.
  const [knownCount, setKnownCount] = useState(index.length);
  if (index.length !== knownCount) {
    setKnownCount(index.length);
    if (index.length > knownCount) setQuery("");
  }
  const sections = useMemo(() => searchGear(index, query), [index, query]);
  return (
    <SectionList
      sections={sections}
      contentContainerStyle={PAGE_CONTENT}
      keyboardShouldPersistTaps="handled"
      stickySectionHeadersEnabled={false}
      ListHeaderComponent={
        <Column gap="md">
          {header}
          <Field
            label="Search"
            placeholder="Name, brand or notes"
            inputMode="search"
            autoCorrect={false}
            value={query}
            onChangeText={setQuery}
          />
        </Column>
      }
      renderSectionHeader={({ section }) => (
        <Text role="heading" variant="label" color="accent">
          {section.title}
        </Text>
      )}
      renderItem={({ item }) => renderRow(item)}
      ListEmptyComponent={
        <EmptyState
          icon="search-outline"
          title="Nothing found"
          message="No item has all of those words."
          action={{ label: "Clear search", variant: "quiet", onPress: () => setQuery("") }}
        />
      }
    />
  );
}
