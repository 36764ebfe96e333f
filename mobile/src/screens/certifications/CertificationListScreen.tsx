import { CERTIFICATION_REMINDER_DAYS, certificationEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointList } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Card } from "../../components/Card";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { SplitView, useDetailSelection } from "../../components/layout/SplitView";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { CertificationRecordPanel } from "./CertificationRecordScreen";
import { CertificationRow } from "./CertificationRow";

export function CertificationListScreen(): ReactElement {
  const { t } = useTranslation("certifications");
  const navigation = useAppNavigation();
  const isManager = useSession().user.role === "manager";
  const certificationsQuery = useEndpointList(certificationEndpoints.listCertifications, { query: {} });
  const certifications = certificationsQuery.data ?? [];
  const { selectedId, openDetail } = useDetailSelection(
    (certificationId) => navigation.navigate("CertificationRecord", { certificationId }),
    certifications[0]?.id,
  );
  const selectedCertification = certifications.find(({ id }) => id === selectedId);
  const addAction = isManager && { label: t("add"), onPress: () => navigation.navigate("CertificationForm") };
  const emptyHint = t("emptyHint", { dayCount: CERTIFICATION_REMINDER_DAYS });

  return (
    <Screen title={t(isManager ? "title" : "ownTitle")} primaryAction={addAction}>
      <SplitView
        detail={selectedCertification && <CertificationRecordPanel certificationId={selectedCertification.id} />}
      >
        <QueryList
          query={certificationsQuery}
          items={certifications}
          selectedId={selectedId}
          emptyState={{ icon: "ribbon-outline", title: t("empty"), message: emptyHint, action: addAction }}
          renderItem={(certification) => (
            <Card>
              <CertificationRow
                certification={certification}
                subtitle={isManager ? certification.staffUserName : undefined}
                onPress={() => openDetail(certification.id)}
              />
            </Card>
          )}
        />
      </SplitView>
    </Screen>
  );
}
