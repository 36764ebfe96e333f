import { matchesSearch, type User } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useUsers } from "../../api/facility";
import { Avatar } from "../../components/Avatar";
import { Card } from "../../components/Card";
import { FieldFrame } from "../../components/form/FieldFrame";
import { ListRow } from "../../components/ListRow";

const MIN_SEARCH_LENGTH = 2;
const MAX_SUGGESTION_COUNT = 3;

interface GuardianSuggestionsProps {
  searchText: string;
  onSelect(guardian: User): void;
}

/** The facility's guardians whose name matches `searchText`, for linking a sibling to an existing account. */
export function GuardianSuggestions({ searchText, onSelect }: GuardianSuggestionsProps): ReactElement | null {
  const { t } = useTranslation("children");
  const users = useUsers().data ?? [];
  const guardians = users.filter(
    ({ role, status, name }) => role === "guardian" && status !== "deactivated" && matchesSearch(name, searchText),
  );

  if (searchText.trim().length < MIN_SEARCH_LENGTH || guardians.length === 0) {
    return null;
  }
  return (
    <FieldFrame label={t("guardians.suggestions")}>
      <Card>
        {guardians.slice(0, MAX_SUGGESTION_COUNT).map((guardian) => (
          <ListRow
            key={guardian.id}
            leading={<Avatar personId={guardian.id} name={guardian.name} />}
            title={guardian.name}
            subtitle={guardian.email}
            onPress={() => onSelect(guardian)}
          />
        ))}
      </Card>
    </FieldFrame>
  );
}
