import { getFullName, isSimilarChild, matchesSearch } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildren } from "../../../api/children";
import { Card } from "../../../components/Card";
import { SearchInput } from "../../../components/filters/SearchInput";
import { Screen } from "../../../components/layout/Screen";
import { QueryList } from "../../../components/QueryList";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { ChildSummaryRow } from "./ChildSummaryRow";

export function DuplicateChildPickerScreen({ route }: ScreenProps<"DuplicateChildPicker">): ReactElement {
  const { childId } = route.params;
  const { t } = useTranslation("children");
  const navigation = useAppNavigation();
  const childrenQuery = useChildren();
  const [searchText, setSearchText] = useState("");

  const children = childrenQuery.data ?? [];
  const child = children.find(({ id }) => id === childId);
  const candidates = children.filter(
    (other) => other !== child && !other.isErased && matchesSearch(getFullName(other), searchText),
  );
  const similarChildren = candidates.filter((other) => child && isSimilarChild(child, other));

  return (
    <Screen title={t("merge.pickerTitle")}>
      <QueryList
        query={childrenQuery}
        items={[...new Set([...similarChildren, ...candidates])]}
        header={<SearchInput value={searchText} onChange={setSearchText} />}
        emptyState={{ icon: "copy-outline", title: t("merge.noCandidates") }}
        isSearching={searchText !== ""}
        renderItem={(other) => (
          <Card>
            <ChildSummaryRow
              child={other}
              badgeLabel={similarChildren.includes(other) && t("merge.similarBadge")}
              onPress={() => navigation.replace("ChildMerge", { childId, duplicateChildId: other.id })}
            />
          </Card>
        )}
      />
    </Screen>
  );
}
