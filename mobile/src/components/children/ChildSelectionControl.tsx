import { getFullName, matchesSearch, type Child } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Chip } from "../Chip";
import { FieldFrame } from "../form/FieldFrame";
import { SearchInput } from "../filters/SearchInput";
import { toggleItem } from "../../utils/toggleItem";

const MAX_SUGGESTION_COUNT = 8;

interface ChildSelectionControlProps {
  selectableChildren: Pick<Child, "id" | "firstName" | "lastName">[];
  value: string[];
  onChange(childIds: string[]): void;
  errorMessage?: string;
}

/** A family sees a chip for each child. A long list shows the selection and the first matches of a search. */
export function ChildSelectionControl({
  selectableChildren,
  value,
  onChange,
  errorMessage,
}: ChildSelectionControlProps): ReactElement {
  const { t } = useTranslation("absences");
  const [searchText, setSearchText] = useState("");
  const isSearchable = selectableChildren.length > MAX_SUGGESTION_COUNT;
  const matches = selectableChildren.filter((child) => matchesSearch(getFullName(child), searchText));
  const suggestions = matches.slice(0, MAX_SUGGESTION_COUNT);
  const hint = matches.length > MAX_SUGGESTION_COUNT ? t("childSearchHint") : undefined;

  return (
    <FieldFrame label={t("children")} hint={hint} errorMessage={errorMessage}>
      {isSearchable && <SearchInput value={searchText} onChange={setSearchText} />}
      <View role="group" aria-label={t("children")} className="flex-row flex-wrap gap-2">
        {selectableChildren
          .filter((child) => value.includes(child.id) || suggestions.includes(child))
          .map((child) => (
            <Chip
              key={child.id}
              role="checkbox"
              label={getFullName(child)}
              isSelected={value.includes(child.id)}
              onPress={() => onChange(toggleItem(value, child.id))}
            />
          ))}
      </View>
    </FieldFrame>
  );
}
