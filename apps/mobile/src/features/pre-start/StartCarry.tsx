import { describeCarry } from "@ultra/presentation";
import { type Race, readCarry } from "@ultra/race-engine";
import { useMemo, type ReactElement } from "react";
import { CarryList } from "../../components/CarryList";
import { Card } from "../../design-system";

export function StartCarry({ race }: { race: Race }): ReactElement | null {
  const carry = useMemo(() => readCarry(race, null, -1, 0), [race]);
  const lists = carry ? describeCarry(carry) : [];
  return lists.length === 0 ? null : (
    <Card>
      {lists.map((list) => (
        <CarryList key={list.title + list.note} {...list} />
      ))}
    </Card>
  );
}
