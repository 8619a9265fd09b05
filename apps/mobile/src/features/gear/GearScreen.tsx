import { useFocusEffect } from "@react-navigation/native";
import { formatCount } from "@ultra/presentation";
import { useCallback, useState, type ReactElement } from "react";
import { Button, Icon, ListCard, ListRow, Row, Screen } from "../../design-system";
import { useAppNavigation } from "../../components/routes";
import { useAppDispatch, useAppSelector } from "../../state/hooks";
import { EmptyLibrary } from "./EmptyLibrary";
import { GearList } from "./GearList";
import { GearRow } from "./GearRow";
import { ImportLinkDialog } from "./ImportLinkDialog";
import { LibraryConditions } from "./LibraryConditions";
import { LibraryGate } from "./LibraryGate";
import { useHasJustReturned } from "./useHasJustReturned";
import { selectGearIndex, selectKits, syncWanted } from "../../state/gear/slice";

const SHARES_ROW = { flexGrow: 1 };

export function GearScreen(): ReactElement {
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const empty = useAppSelector(selectGearIndex).length === 0;
  const kitCount = useAppSelector(selectKits).length;
  const [importing, setImporting] = useState(false);
  const hasJustReturned = useHasJustReturned();
  useFocusEffect(useCallback(() => void dispatch(syncWanted()), [dispatch]));

  const addItem = {
    label: "Add item",
    icon: "add",
    onPress: () => navigation.navigate("GearItem", {}),
  } as const;
  const header = (
    <>
      <LibraryConditions />
      <ListCard>
        <ListRow
          icon="briefcase-outline"
          title="Kits"
          subtitle={kitCount > 0 ? formatCount(kitCount, "kit") : "Lists to share with crew"}
          onPress={() => navigation.navigate("Kits")}
        />
      </ListCard>
    </>
  );
  const footer = (
    <Row wrap>
      <Button
        label="Import from link"
        variant="quiet"
        disabled={hasJustReturned}
        style={SHARES_ROW}
        onPress={() => setImporting(true)}
      />
      {!empty && <Button {...addItem} disabled={hasJustReturned} style={SHARES_ROW} />}
      {importing && (
        <ImportLinkDialog
          onClose={() => setImporting(false)}
          onImport={(importUrl) => navigation.navigate("GearItem", { importUrl })}
        />
      )}
    </Row>
  );

  return (
    <LibraryGate>
      {empty ? (
        <Screen footer={footer}>
          {header}
          <EmptyLibrary
            lacking="gear"
            icon="shirt-outline"
            title="Add your first item"
            message="Keep your nutrition, bottles, shoes and lights in one list."
            action={addItem}
          />
        </Screen>
      ) : (
        <Screen scroll={false} footer={footer}>
          <GearList
            header={header}
            renderRow={(item) => (
              <GearRow
                item={item}
                trailing={<Icon name="chevron-forward" color="muted" />}
                onPress={() => navigation.navigate("GearItem", { itemId: item.id })}
              />
            )}
          />
        </Screen>
      )}
    </LibraryGate>
  );
}
