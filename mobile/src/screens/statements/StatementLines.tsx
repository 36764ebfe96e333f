import type { ManualLine, Statement, StatementLine } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../../components/AppText";
import { Card } from "../../components/Card";
import { Section } from "../../components/layout/Section";
import { ListRow } from "../../components/ListRow";
import { usePaperworkFormatters } from "../../components/paperwork/usePaperworkFormatters";
import { useFormatters } from "../../i18n/useFormatters";
import { ManualLineSheet } from "./ManualLineSheet";

function LineRow({ line, onPress }: { line: StatementLine; onPress?: () => void }): ReactElement {
  const { t } = useTranslation(["statements", "paperwork"]);
  const { formatDate } = useFormatters();
  const { formatCents, formatNumber } = usePaperworkFormatters();
  const value = formatCents(line.amountCents);
  if (line.kind === "manual") {
    return <ListRow title={line.description} value={value} onPress={onPress} />;
  }
  if (line.kind === "correction") {
    return <ListRow title={t("lines.kinds.correction")} subtitle={formatDate(line.month, "month")} value={value} />;
  }
  const product = `${formatNumber(line.quantity)} × ${formatCents(line.unitCents)}`;
  const subtitle = line.unit ? `${product} ${t(`paperwork:agreements.feeUnits.${line.unit}`)}` : product;
  return <ListRow title={t(`lines.kinds.${line.kind}`)} subtitle={subtitle} value={value} />;
}

/** Renders nothing for a statement with no signed agreement. */
export function StatementLines({
  statement,
  isEditable,
}: {
  statement: Statement;
  isEditable: boolean;
}): ReactElement | null {
  const { t } = useTranslation("statements");
  const { formatCents } = usePaperworkFormatters();
  const [sheet, setSheet] = useState<{ line?: ManualLine } | null>(null);
  const { agreementId, month, lines, amountCents } = statement;
  if (agreementId === null || amountCents === null) {
    return null;
  }
  return (
    <Section title={t("lines.title")} action={isEditable && { label: t("lines.add"), onPress: () => setSheet({}) }}>
      <Card>
        {lines.map((line, index) => (
          <LineRow
            key={index}
            line={line}
            onPress={isEditable && line.kind === "manual" ? () => setSheet({ line }) : undefined}
          />
        ))}
        <View className="flex-row flex-wrap items-center justify-between border-t border-divider p-3">
          <AppText variant="heading">{t("lines.total")}</AppText>
          <AppText variant="title">{formatCents(amountCents)}</AppText>
        </View>
      </Card>
      {sheet && (
        <ManualLineSheet agreementId={agreementId} month={month} line={sheet.line} onClose={() => setSheet(null)} />
      )}
    </Section>
  );
}
