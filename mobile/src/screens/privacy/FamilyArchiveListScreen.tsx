import { getFullName } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildren } from "../../api/children";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function FamilyArchiveListScreen(): ReactElement {
  const { t } = useTranslation("privacy");
  const navigation = useAppNavigation();
  const childrenQuery = useChildren();
  return (
    <Screen title={t("archive.title")}>
      <QueryList
        query={childrenQuery}
        items={childrenQuery.data ?? []}
        header={<AppText color="secondary">{t("archive.introduction")}</AppText>}
        emptyState={{ icon: "archive", title: t("archive.noChildren"), message: t("archive.noChildrenHint") }}
        renderItem={(child) => (
          <Card>
            <ListRow
              leading={<Avatar personId={child.id} name={getFullName(child)} />}
              title={getFullName(child)}
              onPress={() => navigation.navigate("ChildArchive", { childId: child.id })}
            />
          </Card>
        )}
      />
    </Screen>
  );
}
