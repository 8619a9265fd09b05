import { COMMON_NEEDS, describeNeedsPlace } from "@ultra/presentation";
import { LIMITS, nameSchema } from "@ultra/schema";
import { useState, type ReactElement } from "react";
import { Keyboard } from "react-native";
import { CheckRow } from "../../../components/CheckRow";
import { Button, Field, ListCard, Section, showNotice } from "../../../design-system";
import { messageOf } from "../../../lib/messageOf";
import { useAppDispatch, useAppSelector } from "../../../state/hooks";
import { askFor, selectMessagingRun, selectNextCrewStop } from "../../../state/share/messages";

/** Each tick is sent at once. */
export function NeedsList(): ReactElement {
  const dispatch = useAppDispatch();
  const needs = useAppSelector((state) => selectMessagingRun(state)?.message?.needs) ?? [];
  const stopName = useAppSelector((state) => selectNextCrewStop(state)?.name);
  const [typed, setTyped] = useState("");
  const [error, setError] = useState<string>();

  function tick(need: string, isWanted: boolean): void {
    dispatch(askFor(need, isWanted)).catch((failure: unknown) =>
      showNotice({ tone: "danger", title: "Couldn't send that", message: messageOf(failure) }),
    );
  }

  async function add(): Promise<void> {
    const need = nameSchema.safeParse(typed);
    if (!need.success) return setError(need.error.issues[0]?.message);
    try {
      await dispatch(askFor(need.data, true));
      Keyboard.dismiss();
      setTyped("");
      setError(undefined);
    } catch (failure) {
      setError(messageOf(failure));
    }
  }

  return (
    <Section title={describeNeedsPlace(stopName)}>
      <ListCard>
        {[...new Set([...COMMON_NEEDS, ...needs])].map((need) => (
          <CheckRow
            key={need}
            label={need}
            checked={needs.includes(need)}
            onChange={(on) => tick(need, on)}
            isRequest
          />
        ))}
      </ListCard>
      <Field
        label="Something else"
        value={typed}
        error={error}
        maxLength={LIMITS.nameLength}
        returnKeyType="send"
        onChangeText={(text) => {
          setTyped(text);
          setError(undefined);
        }}
        onSubmitEditing={add}
      />
      <Button large variant="quiet" label="Ask for it" onPress={add} />
    </Section>
  );
}
