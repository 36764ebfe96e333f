import { BYTES_PER_MEGABYTE, privacyEndpoints, type ChildArchive, type ChildRecord } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSaveArchive } from "../../api/privacy";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { DestructiveButton } from "../../components/ConfirmDialog";
import { FactList } from "../../components/FactList";
import { ErrorNotice, Notice } from "../../components/Notice";
import { useFormatters } from "../../i18n/useFormatters";
import { ArchiveRequestForm } from "./ArchiveRequestForm";

interface ArchiveProps<Archive> {
  child: ChildRecord;
  archive: Archive;
}

function ReadyArchive({ child, archive }: ArchiveProps<Extract<ChildArchive, { status: "ready" }>>): ReactElement {
  const { t } = useTranslation("privacy");
  const { formatDateTime } = useFormatters();
  const saveArchive = useSaveArchive();
  const isManager = useSession().user.role === "manager";
  const guardian = child.guardianships.find(({ userId }) => userId === archive.guardianId);
  const megabytes = Math.ceil(archive.sizeBytes / BYTES_PER_MEGABYTE);
  return (
    <>
      <FactList
        facts={[
          { label: t("archive.recipient"), value: guardian?.name },
          { label: t("archive.size"), value: t("archive.megabytes", { megabytes }) },
          { label: t("archive.requestedAt"), value: formatDateTime(archive.requestedAt) },
          { label: t("archive.expiresAt"), value: formatDateTime(archive.expiresAt) },
        ]}
      />
      {isManager && !archive.guardianId && <Notice tone="warning" message={t("archive.managerWarning")} />}
      <ErrorNotice error={saveArchive.error} />
      <Button
        isLarge
        icon="download-outline"
        label={t("archive.save")}
        isLoading={saveArchive.isPending}
        onPress={() => saveArchive.mutate(child.id)}
      />
    </>
  );
}

export function ArchiveActions({ child, archive }: ArchiveProps<ChildArchive>): ReactElement {
  const { t } = useTranslation("privacy");
  const deleteArchive = useEndpointMutation(privacyEndpoints.deleteArchive);
  const isReady = archive.status === "ready";
  return (
    <Card className="gap-3 p-4">
      <AppText variant="heading" aria-live="polite">
        {t(`archive.statuses.${archive.status}.title`)}
      </AppText>
      <AppText color="secondary">{t(`archive.statuses.${archive.status}.message`)}</AppText>
      {isReady && <ReadyArchive child={child} archive={archive} />}
      <ArchiveRequestForm child={child} archive={archive} />
      {isReady && (
        <DestructiveButton
          label={t("archive.delete")}
          question={t("archive.deleteQuestion")}
          consequence={t("archive.deleteConsequence")}
          confirmLabel={t("archive.deleteConfirm")}
          onConfirm={() => deleteArchive.mutateAsync({ params: { id: child.id } })}
        />
      )}
    </Card>
  );
}
