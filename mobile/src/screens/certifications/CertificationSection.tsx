import { certificationEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointList } from "../../api/useEndpoint";
import { QueryContent } from "../../components/QueryContent";
import { RowSection } from "../../components/layout/Section";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { CertificationRow } from "./CertificationRow";

/** The certifications on a staff record. The renewed ones come last. */
export function CertificationSection({ staffUserId }: { staffUserId: string }): ReactElement {
  const { t } = useTranslation("certifications");
  const navigation = useAppNavigation();
  return (
    <QueryContent query={useEndpointList(certificationEndpoints.listCertifications, { query: { staffUserId } })}>
      {(certifications) => (
        <RowSection
          title={t("title")}
          emptyText={t("empty")}
          action={{ label: t("add"), onPress: () => navigation.navigate("CertificationForm", { staffUserId }) }}
        >
          {[
            ...certifications.filter(({ status }) => status !== "renewed"),
            ...certifications.filter(({ status }) => status === "renewed"),
          ].map((certification) => (
            <CertificationRow
              key={certification.id}
              certification={certification}
              onPress={() => navigation.navigate("CertificationRecord", { certificationId: certification.id })}
            />
          ))}
        </RowSection>
      )}
    </QueryContent>
  );
}
