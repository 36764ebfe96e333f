import type { RosterContact } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { Avatar } from "../Avatar";
import { CallButton } from "../CallButton";
import { ListRow } from "../ListRow";

/** The facility is a contact with no `id`. */
type Contact = Omit<RosterContact, "id"> & { id?: string };

export function ContactRow({ contact: { id, name, relation, phone } }: { contact: Contact }): ReactElement {
  return (
    <ListRow
      leading={<Avatar personId={id} name={name} />}
      title={name}
      subtitle={`${relation} · ${phone}`}
      trailing={<CallButton name={name} phone={phone} />}
    />
  );
}
