import {
  completenessEndpoints,
  REQUIRED_CERTIFICATIONS,
  type CertificationStatus,
  type FileItemStatus,
  type RequiredCertification,
  type StaffFile,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointQuery, useEndpointMutation } from "../../../api/useEndpoint";
import { useFormatters } from "../../../i18n/useFormatters";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { FileGrid, type FileCell } from "./FileGrid";

const ITEM_STATUSES: Record<CertificationStatus, FileItemStatus> = {
  valid: "complete",
  renewed: "complete",
  expiring: "waiting",
  expired: "missing",
};

export function StaffFilesScreen(): ReactElement {
  const { t } = useTranslation(["paperwork", "certifications"]);
  const navigation = useAppNavigation();
  const { formatDate } = useFormatters();
  const filesQuery = useEndpointQuery(completenessEndpoints.listStaffFiles, {});
  const requestItems = useEndpointMutation(completenessEndpoints.requestStaffItems);
  const files = filesQuery.data?.items ?? [];

  function buildCell({ id: staffUserId, items }: StaffFile, item: RequiredCertification): FileCell {
    const label = t(`certifications:commonNames.${item}`);
    const certification = items[item];
    if (!certification) {
      return {
        label,
        status: "missing",
        statusText: t("files.statuses.missing"),
        onPress: () => navigation.navigate("CertificationForm", { staffUserId, name: label }),
      };
    }
    return {
      label,
      status: ITEM_STATUSES[certification.status],
      statusText: t(`certifications:statuses.${certification.status}`, { date: formatDate(certification.expiresOn) }),
      onPress: () => navigation.navigate("CertificationRecord", { certificationId: certification.id }),
    };
  }

  return (
    <FileGrid
      title={t("files.staffTitle")}
      query={filesQuery}
      rows={files.map((file) => ({ ...file, cells: REQUIRED_CERTIFICATIONS.map((item) => buildCell(file, item)) }))}
      requestConsequence={t("files.staffConsequence")}
      onRequest={() => requestItems.mutateAsync({})}
    />
  );
}
