import { matchesSearch } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { Avatar } from "../../components/Avatar";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { SearchInput } from "../../components/filters/SearchInput";
import { Sheet } from "../../components/Sheet";
import { FilterButton } from "./FilterButton";

/** A sheet is not virtualized. The search reaches the people past this limit. */
const MAX_LISTED_PERSON_COUNT = 150;

interface PersonFilterProps {
  label: string;
  allLabel: string;
  people: { id: string; name: string }[];
  personId: string | undefined;
  onChange(personId: string | undefined): void;
}

export function PersonFilter({ label, allLabel, people, personId, onChange }: PersonFilterProps): ReactElement {
  const [isOpen, setIsOpen] = useState(false);
  const [searchText, setSearchText] = useState("");
  const listedPeople = people.filter(({ name }) => matchesSearch(name, searchText)).slice(0, MAX_LISTED_PERSON_COUNT);

  function selectPerson(id: string | undefined): void {
    onChange(id);
    setIsOpen(false);
    setSearchText("");
  }

  return (
    <>
      <FilterButton
        label={label}
        valueText={people.find(({ id }) => id === personId)?.name}
        onPress={() => setIsOpen(true)}
      />
      {isOpen && (
        <Sheet title={label} onClose={() => setIsOpen(false)}>
          <SearchInput value={searchText} onChange={setSearchText} />
          <Card>
            <ListRow leading={<IconTile name="people" />} title={allLabel} onPress={() => selectPerson(undefined)} />
            {listedPeople.map(({ id, name }) => (
              <ListRow
                key={id}
                leading={<Avatar personId={id} name={name} />}
                title={name}
                onPress={() => selectPerson(id)}
              />
            ))}
          </Card>
        </Sheet>
      )}
    </>
  );
}
