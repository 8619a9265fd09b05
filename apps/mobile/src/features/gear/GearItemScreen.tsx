import { UNREADABLE_PAGE_MESSAGE, type ImportedGear } from "@ultra/schema";
import { useEffect, useState, type ReactElement } from "react";
import { FailedRequest } from "../../api/FailedRequest";
import { Loading, Panel, Screen } from "../../design-system";
import type { ScreenProps } from "../../components/routes";
import { useAppDispatch } from "../../state/hooks";
import { GearItemForm } from "./GearItemForm";
import { LibraryGate } from "./LibraryGate";
import { importFromLink } from "../../state/gear/thunks";

function ImportedItem({ url }: { url: string }): ReactElement {
  const dispatch = useAppDispatch();
  const [imported, setImported] = useState<ImportedGear | Error>();
  useEffect(() => void dispatch(importFromLink(url)).then(setImported, setImported), [dispatch, url]);

  if (imported === undefined) {
    return (
      <Screen>
        <Loading label="Reading the page" />
      </Screen>
    );
  }
  if (!(imported instanceof Error)) return <GearItemForm prefilled={{ ...imported, sourceUrl: url }} />;
  // No signal, or a busy server, is not the page's fault.
  const mayPass = imported instanceof FailedRequest && imported.retryable;
  return (
    <GearItemForm prefilled={{ sourceUrl: url }}>
      <Panel
        tone="danger"
        title={UNREADABLE_PAGE_MESSAGE}
        message={mayPass ? `${imported.message} Or fill in the item by hand.` : "Fill in the item by hand."}
      />
    </GearItemForm>
  );
}

export function GearItemScreen({ route }: ScreenProps<"GearItem">): ReactElement {
  const { itemId, importUrl } = route.params ?? {};
  return (
    <LibraryGate>
      {importUrl ? <ImportedItem url={importUrl} /> : <GearItemForm itemId={itemId} />}
    </LibraryGate>
  );
}
