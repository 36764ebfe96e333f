import { certificationEndpoints, type Certification } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation, useEndpointQuery } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Button, IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { DestructiveButton } from "../../components/ConfirmDialog";
import { FactList } from "../../components/FactList";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { useFormatters } from "../../i18n/useFormatters";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { CertificationRow } from "./CertificationRow";

interface DeletionProps {
  onDeleted?: () => void;
}

function CertificationDetails({
  certification,
  onDeleted,
}: DeletionProps & { certification: Certification }): ReactElement {
  const { t } = useTranslation("certifications");
  const navigation = useAppNavigation();
  const isManager = useSession().user.role === "manager";
  const { formatDate } = useFormatters();
  const deleteCertification = useEndpointMutation(certificationEndpoints.deleteCertification);
  const { id, staffUserName, obtainedOn, expiresOn, status, documentId } = certification;
  const editButton = isManager && (
    <IconButton
      icon="create-outline"
      label={t("edit")}
      onPress={() => navigation.navigate("CertificationForm", { certificationId: id })}
    />
  );

  return (
    <>
      <Card>
        <CertificationRow certification={certification} subtitle={staffUserName} trailing={editButton} />
      </Card>
      <FactList
        facts={[
          { label: t("fields.obtainedOn"), value: formatDate(obtainedOn) },
          { label: t("fields.expiresOn"), value: formatDate(expiresOn) },
        ]}
      />
      {documentId ? (
        <Button
          variant="tonal"
          icon="document-text-outline"
          label={t("viewCertificate")}
          onPress={() => navigation.navigate("DocumentPreview", { documentId })}
        />
      ) : (
        <AppText color="secondary">{t("noCertificate")}</AppText>
      )}
      {isManager && status !== "renewed" && (
        <Button
          icon="refresh"
          label={t("renew")}
          onPress={() => navigation.navigate("CertificationForm", { renewedCertificationId: id })}
        />
      )}
      {isManager && (
        <DestructiveButton
          label={t("removal.label")}
          question={t("removal.question")}
          consequence={t("removal.consequence")}
          confirmLabel={t("removal.confirm")}
          onConfirm={() => deleteCertification.mutateAsync({ params: { id } }).then(onDeleted)}
        />
      )}
    </>
  );
}

export function CertificationRecordPanel({
  certificationId,
  onDeleted,
}: DeletionProps & { certificationId: string }): ReactElement {
  const certificationQuery = useEndpointQuery(certificationEndpoints.getCertification, {
    params: { id: certificationId },
  });
  return (
    <ScrollContent onRefresh={certificationQuery.refetch}>
      <QueryContent query={certificationQuery}>
        {(certification) => <CertificationDetails certification={certification} onDeleted={onDeleted} />}
      </QueryContent>
    </ScrollContent>
  );
}

export function CertificationRecordScreen({ route }: ScreenProps<"CertificationRecord">): ReactElement {
  const { t } = useTranslation("certifications");
  const navigation = useAppNavigation();
  return (
    <Screen title={t("record")}>
      <CertificationRecordPanel certificationId={route.params.certificationId} onDeleted={() => navigation.goBack()} />
    </Screen>
  );
}
