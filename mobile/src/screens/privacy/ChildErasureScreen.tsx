import { getFullName, privacyEndpoints, type Child, type ChildRetention } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildRecord } from "../../api/children";
import { useEndpointQuery } from "../../api/useEndpoint";
import { AppText } from "../../components/AppText";
import { FactList } from "../../components/FactList";
import { Notice } from "../../components/Notice";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { useFormatters } from "../../i18n/useFormatters";
import type { ScreenProps } from "../../routing/screenParams";
import { DataList } from "./DataList";
import { ErasureActions } from "./ErasureActions";

function ErasureDetails({ child, retention }: { child: Child; retention: ChildRetention }): ReactElement {
  const { t } = useTranslation("privacy");
  const { formatDate, formatDateTime } = useFormatters();
  const { hasLeft, endDate, guardianAccessEndDate, retentionEndDate, erasedAt } = retention;
  if (!hasLeft || !endDate || !guardianAccessEndDate || !retentionEndDate) {
    return <Notice tone="primary" message={t("errors.CHILD_STILL_ENROLLED")} />;
  }

  return (
    <>
      <AppText variant="title">{getFullName(child)}</AppText>
      {erasedAt && <Notice tone="success" title={t("erasure.erased")} message={formatDateTime(erasedAt)} />}
      <FactList
        facts={[
          { label: t("erasure.endDate"), value: formatDate(endDate) },
          { label: t("erasure.guardianAccessEndDate"), value: erasedAt ? null : formatDate(guardianAccessEndDate) },
        ]}
      />
      <DataList
        title={t(erasedAt ? "erasure.erasedItems.pastTitle" : "erasure.erasedItems.title")}
        items={[
          { icon: "images-outline", text: t("erasure.erasedItems.media") },
          { icon: "chatbubbles-outline", text: t("erasure.erasedItems.dailyRecords") },
          { icon: "people-outline", text: t("erasure.erasedItems.profile") },
          { icon: "documents-outline", text: t("erasure.erasedItems.documents") },
        ]}
      />
      <DataList
        title={t("erasure.retainedItems.title", { date: formatDate(retentionEndDate) })}
        items={[
          { icon: "calendar-outline", text: t("erasure.retainedItems.attendance") },
          { icon: "medkit-outline", text: t("erasure.retainedItems.doses") },
          { icon: "bandage-outline", text: t("erasure.retainedItems.accidents") },
          { icon: "create-outline", text: t("erasure.retainedItems.documents") },
          { icon: "wallet-outline", text: t("erasure.retainedItems.statements") },
          { icon: "person-outline", text: t("erasure.retainedItems.identity") },
        ]}
      />
      <AppText variant="caption" color="secondary">
        {t("erasure.retainedItems.hint")}
      </AppText>
      {!erasedAt && (
        <ErasureActions
          child={child}
          guardianAccessEndDate={guardianAccessEndDate}
          retentionEndDate={retentionEndDate}
        />
      )}
    </>
  );
}

export function ChildErasureScreen({ route }: ScreenProps<"ChildErasure">): ReactElement {
  const { t } = useTranslation("privacy");
  const childQuery = useChildRecord(route.params.childId);
  const retentionQuery = useEndpointQuery(privacyEndpoints.getChildRetention, { params: { id: route.params.childId } });
  return (
    <Screen title={t("erasure.title")}>
      <ScrollContent>
        <QueryContent query={childQuery}>
          {(child) => (
            <QueryContent query={retentionQuery}>
              {(retention) => <ErasureDetails child={child} retention={retention} />}
            </QueryContent>
          )}
        </QueryContent>
      </ScrollContent>
    </Screen>
  );
}
