import type { AccidentReport } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../../../auth/useSession";
import { Avatar } from "../../../components/Avatar";
import { Badge } from "../../../components/Badge";
import { ListRow } from "../../../components/ListRow";
import { useFormatters } from "../../../i18n/useFormatters";
import { DocumentStateBadge } from "../../../components/documents/DocumentStateBadge";
import type { RecordRowProps } from "../RecordLayout";

export function AccidentReportRow({ record, ...rowProps }: RecordRowProps<AccidentReport>): ReactElement {
  const { t } = useTranslation("paperwork");
  const { formatDateTime } = useFormatters();
  const { childName, at, state, isSerious, reviewedAt } = record;
  const needsReview = useSession().user.role === "manager" && reviewedAt === null && state !== "archived";
  return (
    <ListRow
      {...rowProps}
      leading={<Avatar personId={record.childId} name={childName} />}
      title={childName}
      subtitle={formatDateTime(at)}
    >
      {isSerious && <Badge icon="alert-circle" tone="danger" label={t("accidents.isSerious")} />}
      {record.retractionReason ? (
        <Badge icon="close-circle" tone="secondary" label={t("accidents.retracted")} />
      ) : (
        <DocumentStateBadge state={state} />
      )}
      {needsReview && <Badge icon="eye-outline" tone="primary" label={t("accidents.pending")} />}
    </ListRow>
  );
}
