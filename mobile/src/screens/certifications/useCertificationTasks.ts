import type { Home } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import type { HomeTasks } from "../../components/home/homeTask";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { CERTIFICATION_APPEARANCES } from "./CertificationRow";

const MAX_LISTED_CERTIFICATION_COUNT = 2;

export function useCertificationTasks({ certifications: { dueCertifications } }: Home): HomeTasks {
  const { t } = useTranslation("certifications");
  const navigation = useAppNavigation();
  const { formatDate } = useFormatters();

  if (dueCertifications.length > MAX_LISTED_CERTIFICATION_COUNT) {
    const hasExpired = dueCertifications.some(({ status }) => status === "expired");
    return [
      {
        urgency: hasExpired ? "now" : "week",
        icon: "ribbon",
        tone: hasExpired ? "danger" : "warning",
        title: t("home.dueCount", { count: dueCertifications.length }),
        onPress: () => navigation.navigate("CertificationList"),
      },
    ];
  }
  return dueCertifications.map(({ id, name, staffUserName, status, expiresOn }) => ({
    urgency: status === "expired" ? "now" : "week",
    icon: "ribbon",
    tone: CERTIFICATION_APPEARANCES[status].tone,
    title: t("home.due", { name: staffUserName }),
    subtitle: `${name} · ${t(`statuses.${status}`, { date: formatDate(expiresOn) })}`,
    onPress: () => navigation.navigate("CertificationRecord", { certificationId: id }),
  }));
}
