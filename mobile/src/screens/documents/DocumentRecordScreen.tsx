import { documentEndpoints, HOUSEHOLD_DOCUMENT_KINDS, isStaff, type Document } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useDocument } from "../../api/documents";
import { useEndpointList, useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Button, IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { DestructiveButton } from "../../components/ConfirmDialog";
import { FactList } from "../../components/FactList";
import { ListRow } from "../../components/ListRow";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { Section } from "../../components/layout/Section";
import { useToast } from "../../components/Toast";
import { useFormatters } from "../../i18n/useFormatters";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useIsChildReadOnly } from "../../components/children/useIsChildReadOnly";
import { DocumentCampaignSection } from "./campaigns/DocumentCampaignSection";
import { DocumentRow } from "./DocumentRow";
import { openSourceScreen } from "./openSourceScreen";
import { SignatureStatus } from "../../components/documents/SignatureStatusCard";

function PreviousVersions({ document }: { document: Document }): ReactElement | null {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  const { formatDateTime } = useFormatters();
  const versions = (useEndpointList(documentEndpoints.listVersions, { params: { id: document.id } }).data ?? []).filter(
    ({ version }) => version < document.version,
  );
  if (versions.length === 0) {
    return null;
  }
  return (
    <Section title={t("record.previousVersions")}>
      <Card>
        {versions.map(({ version, createdAt, signatureCount, fileMediaId }) => (
          <ListRow
            key={version}
            title={t("record.version", { version })}
            subtitle={`${formatDateTime(createdAt)} · ${t("record.signatureCount", { count: signatureCount })}`}
            onPress={() => navigation.navigate("DocumentPreview", { mediaId: fileMediaId })}
          />
        ))}
      </Card>
    </Section>
  );
}

function ArchiveButton({ document }: { document: Document }): ReactElement {
  const { t } = useTranslation("documents");
  const { showError } = useToast();
  const archiveDocument = useEndpointMutation(documentEndpoints.archiveDocument);
  const restoreDocument = useEndpointMutation(documentEndpoints.restoreDocument);
  return document.state === "archived" ? (
    <Button
      variant="tonal"
      label={t("record.restore")}
      isLoading={restoreDocument.isPending}
      onPress={() => restoreDocument.mutate({ params: { id: document.id } }, { onError: showError })}
    />
  ) : (
    <DestructiveButton
      label={t("record.archive")}
      question={t("record.archiveQuestion")}
      consequence={t("record.archiveConsequence")}
      confirmLabel={t("record.confirmArchive")}
      onConfirm={() => archiveDocument.mutateAsync({ params: { id: document.id } })}
    />
  );
}

function DocumentDetails({ document }: { document: Document }): ReactElement {
  const { t } = useTranslation(["documents", "common"]);
  const navigation = useAppNavigation();
  const { user } = useSession();
  const { id, kind, ownerType, source } = document;
  const isShared = ownerType === "staff" || (document.isShared && !HOUSEHOLD_DOCUMENT_KINDS.includes(kind));
  const audience = t(`audiences.${isShared ? ownerType : "signers"}`);
  const isReadOnly = useIsChildReadOnly(document.ownerId);
  const editButton = document.canEdit && !isReadOnly && (
    <IconButton
      icon="create-outline"
      label={t("common:actions.edit")}
      onPress={() => navigation.navigate("DocumentForm", { documentId: id })}
    />
  );

  return (
    <>
      <Card>
        <DocumentRow document={document} trailing={editButton} />
      </Card>
      <FactList
        facts={[
          { label: t("fields.kind"), value: t(`kinds.${kind}`) },
          { label: t("fields.audience"), value: isStaff(user) ? audience : null },
        ]}
      />
      {ownerType === "facility" && document.canEdit && <DocumentCampaignSection documentId={id} />}
      <SignatureStatus document={document} />
      {source && (
        <Button variant="tonal" label={t("record.openSource")} onPress={() => openSourceScreen(navigation, source)} />
      )}
      {document.version > 1 && <PreviousVersions document={document} />}
      {document.canArchive && !isReadOnly && <ArchiveButton document={document} />}
    </>
  );
}

export function DocumentRecordPanel({ documentId }: { documentId: string }): ReactElement {
  const documentQuery = useDocument(documentId);
  return (
    <ScrollContent onRefresh={documentQuery.refetch}>
      <QueryContent query={documentQuery}>{(document) => <DocumentDetails document={document} />}</QueryContent>
    </ScrollContent>
  );
}

export function DocumentRecordScreen({ route }: ScreenProps<"DocumentRecord">): ReactElement {
  const { t } = useTranslation("documents");
  return (
    <Screen title={t("record.title")}>
      <DocumentRecordPanel documentId={route.params.documentId} />
    </Screen>
  );
}
