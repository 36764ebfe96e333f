import type { PendingSignature } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";

const MAX_LISTED_SIGNATURE_COUNT = 3;

interface PendingSignatureRowsProps {
  signatures: PendingSignature[];
  /** Set when every signature belongs to this child, whose name the rows then omit. */
  childId?: string;
}

/** One row for each document to sign, or a single row with their count when there are many. */
export function PendingSignatureRows({ signatures, childId }: PendingSignatureRowsProps): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  const icon = <IconTile name="create" tone="warning" />;

  function openDocumentList(): void {
    const ownerType = childId ? "child" : undefined;
    navigation.navigate("DocumentList", { status: "awaiting_signature", ownerType, ownerId: childId });
  }

  if (signatures.length > MAX_LISTED_SIGNATURE_COUNT) {
    return (
      <ListRow leading={icon} title={t("home.pendingCount", { count: signatures.length })} onPress={openDocumentList} />
    );
  }
  return (
    <>
      {signatures.map(({ id, title, ownerName }) => (
        <ListRow
          key={id}
          leading={icon}
          title={title}
          subtitle={childId ? t("home.toSign") : t("home.pendingSignature", { name: ownerName })}
          onPress={() => navigation.navigate("DocumentPreview", { documentId: id })}
        />
      ))}
    </>
  );
}
