import { documentEndpoints, type Document } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointPages } from "../../api/useEndpoint";
import { RecordSummaryRow } from "../../components/children/RecordSummaryRow";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function OwnerDocumentsRow({ ownerType, ownerId }: Pick<Document, "ownerType" | "ownerId">): ReactElement {
  const { t } = useTranslation(["documents", "children"]);
  const navigation = useAppNavigation();
  const { data: documents } = useEndpointPages(documentEndpoints.listDocuments, { query: { ownerType, ownerId } });
  return (
    <RecordSummaryRow
      icon="folder-open"
      tone="documents"
      title={t("list.title")}
      records={documents}
      describeRecord={({ title }) => t("children:page.latestRecord", { description: title })}
      onPress={() => navigation.navigate("DocumentList", { ownerType, ownerId })}
    />
  );
}
