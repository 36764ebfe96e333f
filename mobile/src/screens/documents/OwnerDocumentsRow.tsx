import type { Document } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function OwnerDocumentsRow({ ownerType, ownerId }: Pick<Document, "ownerType" | "ownerId">): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  return (
    <ListRow
      leading={<IconTile name="folder-open" tone="documents" />}
      title={t("list.title")}
      onPress={() => navigation.navigate("DocumentList", { ownerType, ownerId })}
    />
  );
}
