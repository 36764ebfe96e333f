import { developmentEndpoints, isStaff, type Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointPages } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { RecordSummaryRow } from "../../components/children/RecordSummaryRow";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { PortraitStatusBadge } from "./portraits/PortraitStatusBadge";
import { usePortraitPeriodFormatter } from "./portraits/usePortraitPeriodFormatter";

function ObservationSummaryRow({ childId }: { childId: string }): ReactElement {
  const { t } = useTranslation(["development", "children"]);
  const navigation = useAppNavigation();
  const { formatDateTime } = useFormatters();
  const { data: observations } = useEndpointPages(developmentEndpoints.listObservations, { query: { childId } });
  return (
    <RecordSummaryRow
      icon="trending-up"
      tone="development"
      title={t("observations.title")}
      records={observations}
      describeRecord={({ at }) => t("children:page.latestRecord", { description: formatDateTime(at) })}
      onPress={() => navigation.navigate("ObservationList", { childId })}
    />
  );
}

export function DevelopmentChildRecordRows({ child }: { child: Child }): ReactElement {
  const { t } = useTranslation("development");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const formatPeriod = usePortraitPeriodFormatter();
  const { data: portraits } = useEndpointPages(developmentEndpoints.listPortraits, { query: { childId: child.id } });
  return (
    <>
      {isStaff(user) && <ObservationSummaryRow childId={child.id} />}
      <RecordSummaryRow
        icon="leaf"
        tone="development"
        title={t("portraits.title")}
        records={portraits}
        describeRecord={(portrait) => formatPeriod(portrait)}
        renderBadge={({ status }) => isStaff(user) && <PortraitStatusBadge status={status} />}
        onPress={() => navigation.navigate("PortraitList", { childId: child.id })}
      />
    </>
  );
}
