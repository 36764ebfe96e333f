import type { Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AlertCard } from "../../components/AlertCard";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { CERTIFICATION_APPEARANCES } from "./CertificationRow";

const MAX_LISTED_CERTIFICATION_COUNT = 2;

export function CertificationHomeAlerts({ home }: { home: Home }): ReactElement {
  const { t } = useTranslation("certifications");
  const navigation = useAppNavigation();
  const { formatDate } = useFormatters();
  const { dueCertifications } = home.certifications;

  if (dueCertifications.length > MAX_LISTED_CERTIFICATION_COUNT) {
    return (
      <AlertCard
        icon="ribbon"
        tone={dueCertifications.some(({ status }) => status === "expired") ? "danger" : "warning"}
        title={t("home.dueCount", { count: dueCertifications.length })}
        onPress={() => navigation.navigate("CertificationList")}
      />
    );
  }
  return (
    <>
      {dueCertifications.map(({ id, name, staffUserName, status, expiresOn }) => (
        <AlertCard
          key={id}
          icon="ribbon"
          tone={CERTIFICATION_APPEARANCES[status].tone}
          title={t("home.due", { name: staffUserName })}
          subtitle={`${name} · ${t(`statuses.${status}`, { date: formatDate(expiresOn) })}`}
          onPress={() => navigation.navigate("CertificationRecord", { certificationId: id })}
        />
      ))}
    </>
  );
}
