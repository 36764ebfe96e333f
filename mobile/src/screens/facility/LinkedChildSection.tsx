import { getFullName, type UserRecord } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Avatar } from "../../components/Avatar";
import { RowSection } from "../../components/layout/Section";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function LinkedChildSection({ guardian }: { guardian: UserRecord }): ReactElement {
  const { t } = useTranslation(["facility", "children"]);
  const navigation = useAppNavigation();
  return (
    <RowSection title={t("users.children")} emptyText={t("users.noChildren")}>
      {guardian.children.map((child) => (
        <ListRow
          key={child.id}
          leading={<Avatar personId={child.id} name={getFullName(child)} />}
          title={getFullName(child)}
          subtitle={child.hasLeft ? t("children:statuses.left") : null}
          onPress={() => navigation.navigate("Child", { childId: child.id, tab: "family" })}
        />
      ))}
    </RowSection>
  );
}
