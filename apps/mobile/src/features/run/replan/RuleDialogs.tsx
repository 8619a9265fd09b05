import { describeRuleAsRun, formatTimeSpan } from "@ultra/presentation";
import { readRules, type RuleEdit, type RuleReadout } from "@ultra/race-engine";
import { LIMITS } from "@ultra/schema";
import { useState, type ReactElement } from "react";
import { FUEL_ICONS } from "../../../components/fuelIcons";
import { Button, Column, Dialog, Field, ListCard, ListRow, SaveOrCancel, Text } from "../../../design-system";
import { selectActiveRun } from "../../../state/run/selectors";
import { useCommand } from "../useCommand";
import { useView } from "../useView";
import { MinutesStepper } from "./MinutesStepper";

function useRules(): RuleReadout[] {
  return useView(selectActiveRun, ({ race, state }) => readRules(race, state)) ?? [];
}

function RuleForm({ rule, onClose }: { rule: RuleReadout; onClose: () => void }): ReactElement {
  const command = useCommand();
  const [everyMin, setEveryMin] = useState(rule.everyMin);
  const [label, setLabel] = useState(rule.label);
  const { imported, muted } = rule;

  function save(edit: RuleEdit): void {
    command({
      type: "changeRule",
      ruleId: rule.id,
      everyMin,
      label: label.trim() || imported.label,
      ...edit,
    });
    onClose();
  }

  return (
    <Dialog
      title={rule.label}
      onClose={onClose}
      footer={<SaveOrCancel onSave={() => save({})} onCancel={onClose} />}
    >
      <Button
        large
        variant="quiet"
        icon={muted ? "notifications-outline" : "notifications-off-outline"}
        label={muted ? "Turn it back on" : "Mute for this run"}
        onPress={() => save({ muted: !muted })}
      />
      <Column gap="xs">
        <Text variant="label" color="muted">
          {everyMin === imported.everyMin
            ? "Every"
            : `Every · the plan has ${formatTimeSpan(imported.everyMin * 60)}`}
        </Text>
        <MinutesStepper
          minutes={everyMin}
          text={formatTimeSpan(everyMin * 60)}
          range={LIMITS.everyMin}
          steps={[5, 15]}
          onChange={setEveryMin}
        />
      </Column>
      <Field
        label="Name"
        value={label}
        placeholder={imported.label}
        hint={imported.gearItemId && "Under another name, its calories are not counted."}
        maxLength={LIMITS.nameLength}
        returnKeyType="done"
        onChangeText={setLabel}
      />
    </Dialog>
  );
}

export function RuleDialog({
  ruleId,
  onClose,
}: {
  ruleId: string;
  onClose: () => void;
}): ReactElement | null {
  const rule = useRules().find(({ id }) => id === ruleId);
  return rule ? <RuleForm rule={rule} onClose={onClose} /> : null;
}

export function RulesDialog({ onClose }: { onClose: () => void }): ReactElement {
  const rules = useRules();
  const [chosenId, setChosenId] = useState<string | null>(null);
  const chosen = rules.find(({ id }) => id === chosenId);
  if (chosen) return <RuleForm rule={chosen} onClose={() => setChosenId(null)} />;
  return (
    <Dialog closable title="Reminders" onClose={onClose}>
      <Text color="muted">Mute, re-time or rename one for the rest of this run.</Text>
      <ListCard>
        {rules.map((rule) => (
          <ListRow
            key={rule.id}
            icon={rule.muted ? "notifications-off-outline" : FUEL_ICONS[rule.kind]}
            title={rule.label}
            subtitle={describeRuleAsRun(rule)}
            onPress={() => setChosenId(rule.id)}
          />
        ))}
      </ListCard>
    </Dialog>
  );
}
