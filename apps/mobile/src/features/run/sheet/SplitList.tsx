import { formatKmOrMiles, UNIT_SYSTEMS } from "@ultra/presentation";
import isEqual from "fast-deep-equal";
import { useMemo, type ReactElement } from "react";
import { FlatList, StyleSheet } from "react-native";
import { Divider, EmptyState, PAGE_CONTENT } from "../../../design-system";
import { useAppSelector } from "../../../state/hooks";
import { selectSplits } from "../../../state/run/selectors";
import { selectUnits } from "../../../state/settings/slice";
import { SplitRow } from "../../../components/SplitRow";

export function SplitList(): ReactElement {
  const units = useAppSelector(selectUnits);
  const splits = useAppSelector(selectSplits, isEqual);
  const newestFirst = useMemo(() => [...splits].reverse(), [splits]);
  const splitLength = formatKmOrMiles(UNIT_SYSTEMS[units].distanceM, units, 0);
  return (
    <FlatList
      tabIndex={0}
      data={newestFirst}
      keyExtractor={({ index }) => String(index)}
      renderItem={({ item }) => <SplitRow split={item} units={units} />}
      ItemSeparatorComponent={Divider}
      ListEmptyComponent={
        <EmptyState
          icon="stopwatch-outline"
          title="No splits yet"
          message={`The first comes after ${splitLength}.`}
        />
      }
      contentContainerStyle={[PAGE_CONTENT, styles.rows]}
    />
  );
}

const styles = StyleSheet.create({ rows: { gap: 0 } });
