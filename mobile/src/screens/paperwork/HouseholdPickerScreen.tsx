import { getFullName, matchesSearch, type ChildRecord } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildRecord, useChildren } from "../../api/children";
import { useGroups } from "../../api/facility";
import { Avatar } from "../../components/Avatar";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { Notice } from "../../components/Notice";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { SearchInput } from "../../components/filters/SearchInput";
import { RowSection } from "../../components/layout/Section";
import type { HouseholdFormName, ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useSetupPlaceholder } from "../../components/facility/useSetupPlaceholder";
import { RecordPanel } from "./RecordLayout";

function ChildChoice({ onSelect }: { onSelect(childId: string): void }): ReactElement {
  const { t } = useTranslation(["paperwork", "children"]);
  const navigation = useAppNavigation();
  const childrenQuery = useChildren();
  const children = childrenQuery.data?.filter((child) => !child.isErased) ?? [];
  const emptyState = useSetupPlaceholder(useGroups().data?.length ?? 0);
  const [searchText, setSearchText] = useState("");
  return (
    <QueryList
      query={childrenQuery}
      items={children.filter((child) => matchesSearch(getFullName(child), searchText))}
      isSearching={searchText !== ""}
      emptyState={emptyState}
      header={
        <>
          <SearchInput value={searchText} onChange={setSearchText} />
          {children.length > 0 && (
            <Button
              variant="tonal"
              icon="add"
              label={t("household.addChild")}
              onPress={() => navigation.navigate("ChildForm", {})}
            />
          )}
        </>
      }
      renderItem={(child) => (
        <Card>
          <ListRow
            leading={<Avatar personId={child.id} name={getFullName(child)} />}
            title={getFullName(child)}
            subtitle={child.status === "active" ? child.groupName : t(`children:statuses.${child.status}`)}
            onPress={() => onSelect(child.id)}
          />
        </Card>
      )}
    />
  );
}

interface GuardianChoiceProps {
  childId: string;
  formScreen: HouseholdFormName;
  onChangeChild(): void;
}

function GuardianChoice({ childId, formScreen, onChangeChild }: GuardianChoiceProps): ReactElement {
  const { t } = useTranslation(["paperwork", "children"]);
  const navigation = useAppNavigation();

  function renderGuardians(child: ChildRecord): ReactElement {
    return (
      <>
        <Notice tone="primary" title={getFullName(child)} message={t("household.privacyNotice")} />
        <RowSection
          title={t("children:guardians.title")}
          emptyText={t("children:guardians.empty")}
          action={{
            label: t("children:guardians.add"),
            onPress: () => navigation.navigate("GuardianInvite", { childId }),
          }}
        >
          {child.guardianships
            .filter(({ status }) => status !== "deactivated")
            .map(({ userId, name, relation }) => (
              <ListRow
                key={userId}
                leading={<Avatar personId={userId} name={name} />}
                title={name}
                subtitle={relation}
                onPress={() => navigation.replace(formScreen, { childId, guardianId: userId })}
              />
            ))}
        </RowSection>
        <Button variant="text" label={t("household.changeChild")} onPress={onChangeChild} />
      </>
    );
  }

  return <RecordPanel query={useChildRecord(childId)}>{renderGuardians}</RecordPanel>;
}

/** Asks for the child and the guardian of a new record, then replaces itself with `formScreen`. */
export function HouseholdPickerScreen({ route: { params } }: ScreenProps<"HouseholdPicker">): ReactElement {
  const { t } = useTranslation("paperwork");
  const [childId, setChildId] = useState(params.childId);
  return (
    <Screen title={t(childId ? "household.chooseGuardian" : "household.chooseChild")}>
      {childId ? (
        <GuardianChoice childId={childId} formScreen={params.formScreen} onChangeChild={() => setChildId(undefined)} />
      ) : (
        <ChildChoice onSelect={setChildId} />
      )}
    </Screen>
  );
}
