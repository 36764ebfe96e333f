import { listOpenDayItems, type WeekPlan } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Card } from "../../../components/Card";
import { ProgressBar } from "../../../components/charts/ProgressBar";
import { Section } from "../../../components/layout/Section";

export function CoverageSection({ plan }: { plan: WeekPlan }): ReactElement {
  const { t } = useTranslation("development");
  const totalCount = listOpenDayItems(plan).length;
  return (
    <Section title={t("planning.coverage")}>
      <Card className="gap-3 p-4">
        {plan.coverage.map(({ domainId, domain, itemCount }) => (
          <ProgressBar
            key={domainId}
            tone="development"
            label={domain}
            valueText={t("planning.itemCount", { count: itemCount })}
            ratio={totalCount > 0 ? itemCount / totalCount : 0}
          />
        ))}
      </Card>
    </Section>
  );
}
