import { privacyEndpoints, type ChildArchive, type ChildRecord } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { ChipGroup } from "../../components/Chip";
import { ErrorNotice, Notice } from "../../components/Notice";

/** The request button. A manager also selects the guardian who will receive the archive, if any. */
export function ArchiveRequestForm({ child, archive }: { child: ChildRecord; archive: ChildArchive }): ReactElement {
  const { t } = useTranslation("privacy");
  const isManager = useSession().user.role === "manager";
  const requestArchive = useEndpointMutation(privacyEndpoints.requestArchive);
  const guardians = isManager ? child.guardianships.filter(({ status }) => status !== "deactivated") : [];
  const defaultGuardian = guardians.find(({ userId }) => userId === archive.guardianId) ?? guardians[0];
  const [guardianId, setGuardianId] = useState(defaultGuardian?.userId);
  const isReady = archive.status === "ready";

  return (
    <>
      {guardians.length > 0 && archive.status !== "pending" && (
        <>
          <AppText variant="label">{t("archive.recipientQuestion")}</AppText>
          <ChipGroup
            label={t("archive.recipientQuestion")}
            options={[
              ...guardians.map(({ userId, name }) => ({ value: userId, label: name })),
              { value: undefined, label: t("archive.managersOnly") },
            ]}
            value={guardianId}
            onChange={setGuardianId}
          />
          {guardianId && <Notice tone="primary" message={t("archive.guardianScope")} />}
        </>
      )}
      <ErrorNotice error={requestArchive.error} />
      <Button
        isLarge={!isReady}
        variant={isReady ? "tonal" : "primary"}
        label={t(archive.status === "none" ? "archive.request" : "archive.requestAgain")}
        isLoading={requestArchive.isPending || archive.status === "pending"}
        onPress={() => requestArchive.mutate({ params: { id: child.id }, body: { guardianId } })}
      />
    </>
  );
}
