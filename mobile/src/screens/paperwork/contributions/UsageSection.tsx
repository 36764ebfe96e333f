import { paperworkEndpoints, type ContributionDayCount, type ContributionUsage } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useEndpointQuery } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { AppText } from "../../../components/AppText";
import { Card } from "../../../components/Card";
import { ProgressBar } from "../../../components/charts/ProgressBar";
import { Notice } from "../../../components/Notice";
import { QueryContent } from "../../../components/QueryContent";
import { usePaperworkFormatters } from "../../../components/paperwork/usePaperworkFormatters";
import { MissingRateAlert } from "./MissingRateAlert";

function DayCountBar({ label, dayCount }: { label: string; dayCount: ContributionDayCount }): ReactElement {
  const { t } = useTranslation("paperwork");
  const { formatDateRange, formatNumber } = usePaperworkFormatters();
  const { from, to, usedDayCount, maxDayCount } = dayCount;
  const ratio = maxDayCount === null ? 0 : usedDayCount / maxDayCount;
  const used = formatNumber(usedDayCount);
  const valueText =
    maxDayCount === null
      ? t("contributions.usage.uncapped", { used })
      : t("contributions.usage.capped", { used, max: maxDayCount });
  return (
    <View className="gap-1">
      <ProgressBar
        label={label}
        valueText={valueText}
        ratio={Math.min(ratio, 1)}
        tone={ratio > 1 ? "warning" : "primary"}
      />
      <AppText variant="caption" color="secondary">
        {formatDateRange(from, to)}
      </AppText>
      {ratio > 1 && <Notice tone="warning" message={t("contributions.usage.exceeded")} />}
    </View>
  );
}

function UsageCard({ usage, isExempt }: { usage: ContributionUsage; isExempt: boolean }): ReactElement {
  const { t } = useTranslation("paperwork");
  const { formatCents } = usePaperworkFormatters();
  const isManager = useSession().user.role === "manager";
  const { rateYear, dailyRateCents } = usage;
  const rateText = dailyRateCents === null ? t("contributions.unknownRate") : formatCents(dailyRateCents);
  return (
    <>
      {isManager && !isExempt && dailyRateCents === null && <MissingRateAlert year={rateYear} />}
      <Card className="gap-4 p-4">
        <View>
          <AppText variant="caption" color="secondary">
            {t("contributions.yearRate", { year: rateYear })}
          </AppText>
          <AppText variant="title">{isExempt ? t("contributions.exemption") : rateText}</AppText>
        </View>
        <DayCountBar label={t("contributions.usage.referenceYear")} dayCount={usage.referenceYear} />
        <DayCountBar label={t("contributions.usage.fourWeeks")} dayCount={usage.fourWeeks} />
      </Card>
    </>
  );
}

export function UsageSection({ applicationId, isExempt }: { applicationId: string; isExempt: boolean }): ReactElement {
  return (
    <QueryContent query={useEndpointQuery(paperworkEndpoints.getContributionUsage, { params: { id: applicationId } })}>
      {(usage) => <UsageCard usage={usage} isExempt={isExempt} />}
    </QueryContent>
  );
}
