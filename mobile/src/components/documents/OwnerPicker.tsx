import { getFullName, isStaff, matchesSearch } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildren } from "../../api/children";
import { useUsers } from "../../api/facility";
import { AppText } from "../AppText";
import { Avatar } from "../Avatar";
import { Card } from "../Card";
import { FieldFrame, type FieldText } from "../form/FieldFrame";
import { ListRow } from "../ListRow";
import { QueryContent } from "../QueryContent";
import { SearchInput } from "../filters/SearchInput";
import { Sheet } from "../Sheet";

interface Owner {
  id: string;
  name: string;
  subtitle?: string;
}

interface OwnerPickerProps extends FieldText {
  ownerId: string;
  onChange(ownerId: string): void;
}

function OwnerPicker({ owners, ownerId, onChange, ...text }: OwnerPickerProps & { owners: Owner[] }): ReactElement {
  const { t } = useTranslation();
  const [isOpen, setIsOpen] = useState(false);
  const [searchText, setSearchText] = useState("");
  const selectedOwner = owners.find(({ id }) => id === ownerId);
  const matchingOwners = owners.filter(({ name }) => matchesSearch(name, searchText));

  function selectOwner(id: string): void {
    onChange(id);
    setIsOpen(false);
  }

  return (
    <FieldFrame {...text}>
      <Card>
        <ListRow
          title={selectedOwner?.name ?? t("actions.choose")}
          subtitle={selectedOwner?.subtitle}
          onPress={() => setIsOpen(true)}
        />
      </Card>
      {isOpen && (
        <Sheet title={text.label} onClose={() => setIsOpen(false)}>
          <SearchInput value={searchText} onChange={setSearchText} />
          <Card>
            {matchingOwners.map(({ id, name, subtitle }) => (
              <ListRow
                key={id}
                leading={<Avatar personId={id} name={name} />}
                title={name}
                subtitle={subtitle}
                onPress={() => selectOwner(id)}
              />
            ))}
            {matchingOwners.length === 0 && <AppText className="p-4">{t("states.noResults")}</AppText>}
          </Card>
        </Sheet>
      )}
    </FieldFrame>
  );
}

/** An erased child is listed only while selected, because their record still opens their attendance sheets. */
export function ChildOwnerPicker(props: OwnerPickerProps): ReactElement {
  const { t } = useTranslation("children");
  return (
    <QueryContent query={useChildren()}>
      {(children) => (
        <OwnerPicker
          {...props}
          owners={children
            .filter(({ id, isErased }) => !isErased || id === props.ownerId)
            .map((child) => ({
              id: child.id,
              name: getFullName(child),
              subtitle: child.status === "active" ? undefined : t(`statuses.${child.status}`),
            }))}
        />
      )}
    </QueryContent>
  );
}

export function StaffOwnerPicker(props: OwnerPickerProps): ReactElement {
  return (
    <QueryContent query={useUsers()}>
      {(users) => <OwnerPicker {...props} owners={users.filter(isStaff)} />}
    </QueryContent>
  );
}
