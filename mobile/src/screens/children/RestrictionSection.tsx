import type { ChildRecord } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { RowSection } from "../../components/layout/Section";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function RestrictionSection({ child }: { child: ChildRecord }): ReactElement {
  const { t } = useTranslation("children");
  const navigation = useAppNavigation();
  const isManager = useSession().user.role === "manager";

  function openForm(restrictionId?: string): void {
    navigation.navigate("RestrictionForm", { childId: child.id, restrictionId });
  }

  return (
    <RowSection
      title={t("restrictions.title")}
      emptyText={t("restrictions.empty")}
      action={isManager && { label: t("restrictions.add"), onPress: openForm }}
    >
      {child.pickupRestrictions.map(({ id, name, note }) => (
        <ListRow
          key={id}
          leading={<IconTile name="hand-left" tone="danger" />}
          title={name}
          subtitle={note}
          onPress={isManager ? () => openForm(id) : undefined}
        />
      ))}
    </RowSection>
  );
}
