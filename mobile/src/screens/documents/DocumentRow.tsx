import { getLocalDate, type Document, type DocumentKind } from "@nidelle/contracts";
import type { ReactElement, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import { Badge } from "../../components/Badge";
import { IconTile, type IconName } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useFormatters } from "../../i18n/useFormatters";
import { DocumentStateBadge, ExpiredBadge } from "../../components/documents/DocumentStateBadge";

export const KIND_ICONS: Record<DocumentKind, IconName> = {
  authorization: "shield-checkmark",
  agreement: "reader",
  registration: "clipboard",
  contribution: "wallet",
  accident: "bandage",
  attendance_sheet: "calendar",
  portrait: "leaf",
  dose_register: "medkit",
  certificate: "ribbon",
  report: "bar-chart",
  other: "document-text",
};

/** Many documents of these kinds need no signature, such as the birth certificates of a contribution application. */
const KINDS_WITH_OPTIONAL_SIGNATURE: DocumentKind[] = [
  "certificate",
  "contribution",
  "dose_register",
  "report",
  "other",
];

function DocumentBadge({ document }: { document: Document }): ReactElement | null {
  const { t } = useTranslation("documents");
  const { role } = useSession().user;
  const { state, kind, canSign } = document;
  const needsSending = role === "manager" && !KINDS_WITH_OPTIONAL_SIGNATURE.includes(kind);
  if (state === "draft" && !needsSending) {
    return null;
  }
  if (state === "awaiting_signature" && canSign) {
    return <Badge icon="create" tone="primary" label={t("signatures.requested")} />;
  }
  return state === "expired" ? (
    <ExpiredBadge isSigned={document.status === "signed"} />
  ) : (
    <DocumentStateBadge state={state} />
  );
}

interface DocumentRowProps {
  document: Document;
  trailing?: ReactNode;
  onPress?: () => void;
}

export function DocumentRow({ document, ...rowProps }: DocumentRowProps): ReactElement {
  const { timezone } = useSession().facility;
  const { formatDate } = useFormatters();
  return (
    <ListRow
      {...rowProps}
      leading={<IconTile name={KIND_ICONS[document.kind]} tone="documents" />}
      title={document.title}
      subtitle={`${document.ownerName} · ${formatDate(getLocalDate(document.createdAt, timezone))}`}
    >
      <DocumentBadge document={document} />
    </ListRow>
  );
}
