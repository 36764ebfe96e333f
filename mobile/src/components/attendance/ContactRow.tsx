import type { RosterContact } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { CallButton } from "../CallButton";
import { ListRow } from "../ListRow";

export function ContactRow({ contact: { name, relation, phone } }: { contact: RosterContact }): ReactElement {
  return (
    <ListRow title={name} subtitle={`${relation} · ${phone}`} trailing={<CallButton name={name} phone={phone} />} />
  );
}
