import type { Statement } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Avatar } from "../../components/Avatar";
import { Badge } from "../../components/Badge";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { usePaperworkFormatters } from "../../components/paperwork/usePaperworkFormatters";

export function StatementRow({ statement, onPress }: { statement: Statement; onPress?: () => void }): ReactElement {
  const { t } = useTranslation("statements");
  const { formatCents } = usePaperworkFormatters();
  const { childId, childName, payerName, amountCents, issuedAt, flags } = statement;
  return (
    <Card>
      <ListRow
        leading={<Avatar personId={childId} name={childName} />}
        title={childName}
        subtitle={payerName}
        value={amountCents === null ? undefined : formatCents(amountCents)}
        onPress={onPress}
      >
        {issuedAt !== null && <Badge icon="checkmark-circle" tone="success" label={t("states.issued")} />}
        {issuedAt === null && flags.length === 0 && (
          <Badge icon="create-outline" tone="secondary" label={t("states.draft")} />
        )}
        {flags.map((flag) => (
          <Badge key={flag} icon="alert-circle" tone="warning" label={t(`flags.${flag}`)} />
        ))}
      </ListRow>
    </Card>
  );
}
