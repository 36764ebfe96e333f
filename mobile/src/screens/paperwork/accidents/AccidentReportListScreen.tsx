import { isStaff, paperworkEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointPages } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { PaperworkList, usePaperworkFilters } from "../PaperworkList";
import { AccidentDraftList, useAccidentDrafts } from "./AccidentDraftList";
import { AccidentReportRow } from "./AccidentReportRow";
import { AccidentReportPanel } from "./AccidentReportScreen";
import { UnsentAccidentAlert } from "./UnsentAccidentAlert";

export function AccidentReportListScreen({ route }: ScreenProps<"AccidentReportList">): ReactElement {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const filters = usePaperworkFilters(route);
  const drafts = useAccidentDrafts(filters.params.childId) ?? [];
  const createAction = {
    label: t("accidents.create"),
    onPress: () => navigation.navigate("AccidentReportForm", { childId: filters.params.childId }),
  };

  return (
    <PaperworkList
      title={t("accidents.title")}
      pendingLabel={t("accidents.pending")}
      filters={filters}
      query={useEndpointPages(paperworkEndpoints.listAccidentReports, { query: filters.params })}
      emptyState={{ icon: "bandage-outline", title: t("accidents.empty"), message: t("accidents.emptyHint") }}
      createAction={isStaff(user) && createAction}
      header={
        <>
          <UnsentAccidentAlert />
          <AccidentDraftList
            drafts={drafts}
            onOpen={(draftId) => navigation.navigate("AccidentReportForm", { draftId })}
          />
        </>
      }
      renderRow={(record, onPress) => <AccidentReportRow record={record} onPress={onPress} />}
      renderPanel={(reportId) => <AccidentReportPanel reportId={reportId} />}
      onOpenRecord={(reportId) => navigation.navigate("AccidentReport", { reportId })}
    />
  );
}
