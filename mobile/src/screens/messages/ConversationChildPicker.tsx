import { getFullName, matchesSearch, type Child } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { ChipGroup } from "../../components/Chip";
import { FieldFrame } from "../../components/form/FieldFrame";
import { Notice } from "../../components/Notice";
import { SearchInput } from "../../components/filters/SearchInput";

const MAX_OPTION_COUNT = 10;

interface ConversationChildPickerProps {
  candidates: Child[];
  errorMessage?: string;
  selectedId: string | null;
  onChange(childId: string | null): void;
}

/** Shows the first matches of a search when the candidates exceed MAX_OPTION_COUNT. */
export function ConversationChildPicker({
  candidates,
  errorMessage,
  selectedId,
  onChange,
}: ConversationChildPickerProps): ReactElement {
  const { t } = useTranslation(["messages", "children"]);
  const [searchText, setSearchText] = useState("");

  function getChildLabel(child: Child): string {
    const name = getFullName(child);
    return child.status === "active" ? name : `${name} · ${t(`children:statuses.${child.status}`)}`;
  }

  const matches = candidates.filter((child) => matchesSearch(getFullName(child), searchText));
  const firstMatches = matches.slice(0, MAX_OPTION_COUNT);
  const options = candidates
    .filter((child) => child.id === selectedId || firstMatches.includes(child))
    .map((child) => ({ value: child.id, label: getChildLabel(child) }));
  const hint = matches.length > MAX_OPTION_COUNT ? t("form.childSearchHint") : undefined;

  return (
    <FieldFrame label={t("form.child")} hint={hint} errorMessage={errorMessage}>
      {candidates.length === 0 && <Notice tone="primary" message={t("form.noChildren")} />}
      {candidates.length > MAX_OPTION_COUNT && <SearchInput value={searchText} onChange={setSearchText} />}
      <ChipGroup label={t("form.child")} options={options} value={selectedId} onChange={onChange} />
    </FieldFrame>
  );
}
