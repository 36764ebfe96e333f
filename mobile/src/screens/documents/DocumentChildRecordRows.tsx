import type { Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { OwnerDocumentsRow } from "./OwnerDocumentsRow";

export function DocumentChildRecordRows({ child }: { child: Child }): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  return (
    <>
      <ListRow
        leading={<IconTile name="shield-checkmark" tone="documents" />}
        title={t("authorizations.title")}
        onPress={() => navigation.navigate("AuthorizationList", { childId: child.id })}
      />
      <OwnerDocumentsRow ownerType="child" ownerId={child.id} />
    </>
  );
}
