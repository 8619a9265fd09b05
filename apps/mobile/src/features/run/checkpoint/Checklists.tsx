import type { CheckpointDetail, RunCommand } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { ListCard, Section, showNotice, Text } from "../../../design-system";
import { useCommand } from "../useCommand";
import { useView, type Select } from "../useView";
import { CheckRow } from "../../../components/CheckRow";

export function Checklists({ select }: { select: Select<CheckpointDetail> }): ReactElement | null {
  const command = useCommand();
  const view = useView(select, ({ checkpoint, moment, grabItems, dropBagItems, tasks }) => ({
    checkpointId: checkpoint.id,
    racing: moment !== "beforeRace",
    lists: [
      { title: "Grab", items: grabItems },
      { title: "Drop bag", items: dropBagItems },
    ].filter(({ items }) => items.length > 0),
    tasks,
  }));
  if (!view) return null;
  const { checkpointId, racing, lists, tasks } = view;

  function tick(change: RunCommand): void {
    if (racing) command(change);
    else showNotice({ title: "Tick this off in the race", message: "Every run starts with a clean list." });
  }

  return (
    <>
      {tasks.length > 0 && (
        <Section title="To do here">
          <ListCard>
            {tasks.map(({ task, done }) => (
              <CheckRow
                key={task.id}
                label={task.label}
                checked={done}
                onChange={(checked) => tick({ type: "tickTask", taskId: task.id, done: checked })}
              />
            ))}
          </ListCard>
        </Section>
      )}
      {lists.length === 0 && <Text color="muted">Nothing to pick up here.</Text>}
      {lists.map(({ title, items }) => (
        <Section key={title} title={title}>
          <ListCard>
            {items.map(({ key, ...item }) => (
              <CheckRow
                key={key}
                {...item}
                onChange={(checked) => tick({ type: "tickItem", checkpointId, itemKey: key, checked })}
              />
            ))}
          </ListCard>
        </Section>
      ))}
    </>
  );
}
