import type { DocumentState } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Badge, type BadgeAppearance } from "../Badge";

export const STATE_APPEARANCES: Record<DocumentState, BadgeAppearance> = {
  draft: { icon: "ellipse-outline", tone: "secondary" },
  awaiting_signature: { icon: "hourglass-outline", tone: "warning" },
  signed: { icon: "checkmark-circle", tone: "success" },
  declined: { icon: "close-circle", tone: "warning" },
  cancelled: { icon: "remove-circle", tone: "secondary" },
  revoked: { icon: "close-circle", tone: "secondary" },
  expired: { icon: "time-outline", tone: "secondary" },
  outdated: { icon: "refresh", tone: "warning" },
  archived: { icon: "archive-outline", tone: "secondary" },
};

/** An expired request still shows whether it was signed. */
export function ExpiredBadge({ isSigned }: { isSigned: boolean }): ReactElement {
  const { t } = useTranslation("documents");
  return isSigned ? (
    <Badge icon="checkmark-circle" tone="secondary" label={t("authorizations.expiredSigned")} />
  ) : (
    <Badge {...STATE_APPEARANCES.expired} label={t("authorizations.expiredUnsigned")} />
  );
}

export function DocumentStateBadge({ state }: { state: DocumentState }): ReactElement {
  const { t } = useTranslation("documents");
  return <Badge {...STATE_APPEARANCES[state]} label={t(`states.${state}`)} />;
}
