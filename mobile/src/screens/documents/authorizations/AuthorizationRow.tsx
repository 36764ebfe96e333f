import type { Authorization, AuthorizationKind } from "@nidelle/contracts";
import type { ReactElement, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Badge } from "../../../components/Badge";
import { IconTile, type IconName } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { useFormatters } from "../../../i18n/useFormatters";
import { DocumentStateBadge, ExpiredBadge, STATE_APPEARANCES } from "../../../components/documents/DocumentStateBadge";

export const AUTHORIZATION_ICONS: Record<AuthorizationKind, IconName> = {
  photo: "camera",
  outing: "bus",
  medication: "medkit",
  other: "shield-checkmark",
};

const STATUS_APPEARANCES = {
  pending: STATE_APPEARANCES.awaiting_signature,
  signed: STATE_APPEARANCES.signed,
  refused: STATE_APPEARANCES.declined,
};

function AuthorizationBadge({ authorization }: { authorization: Authorization }): ReactElement {
  const { t } = useTranslation("documents");
  const { status, isArchived, isSent, isOverridden, withdrawnAt } = authorization;
  if (isArchived || (!isSent && status === "pending")) {
    return <DocumentStateBadge state={isArchived ? "archived" : "draft"} />;
  }
  if (isOverridden || withdrawnAt) {
    return (
      <Badge
        {...STATUS_APPEARANCES.refused}
        label={t(`authorizations.statuses.${withdrawnAt ? "withdrawn" : "overridden"}`)}
      />
    );
  }
  if (status === "expired") {
    return <ExpiredBadge isSigned={authorization.isSigned} />;
  }
  return <Badge {...STATUS_APPEARANCES[status]} label={t(`authorizations.statuses.${status}`)} />;
}

interface AuthorizationRowProps {
  authorization: Authorization;
  trailing?: ReactNode;
  onPress?: () => void;
}

export function AuthorizationRow({ authorization, ...rowProps }: AuthorizationRowProps): ReactElement {
  const { t } = useTranslation("documents");
  const { formatDate } = useFormatters();
  const { kind, title, childName, expiresAt } = authorization;
  return (
    <ListRow
      {...rowProps}
      leading={<IconTile name={AUTHORIZATION_ICONS[kind]} tone="documents" />}
      title={childName}
      subtitle={title}
    >
      <AuthorizationBadge authorization={authorization} />
      {expiresAt !== null && (
        <Badge
          icon="calendar-outline"
          tone="secondary"
          label={t("authorizations.until", { date: formatDate(expiresAt) })}
        />
      )}
    </ListRow>
  );
}
