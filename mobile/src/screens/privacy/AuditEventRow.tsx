import {
  AUDIT_ACTIONS_BY_CATEGORY,
  AUDIT_CATEGORIES,
  joinDetails,
  type AuditAction,
  type AuditCategory,
  type AuditEvent,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../../components/AppText";
import type { BadgeAppearance } from "../../components/Badge";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { useFormatters } from "../../i18n/useFormatters";

const CATEGORY_APPEARANCES: Record<AuditCategory, BadgeAppearance> = {
  overrides: { icon: "hand-left", tone: "warning" },
  corrections: { icon: "time", tone: "attendance" },
  health: { icon: "medkit", tone: "meals" },
  signatures: { icon: "create", tone: "documents" },
  access: { icon: "key", tone: "messages" },
  exports: { icon: "download", tone: "development" },
  erasures: { icon: "trash", tone: "warning" },
  other: { icon: "reader", tone: "primary" },
};

function getCategory(action: AuditAction): AuditCategory {
  const actionsByCategory: Record<AuditCategory, AuditAction[]> = AUDIT_ACTIONS_BY_CATEGORY;
  return AUDIT_CATEGORIES.find((category) => actionsByCategory[category].includes(action)) ?? "other";
}

export function AuditEventRow({ event }: { event: AuditEvent }): ReactElement {
  const { t } = useTranslation(["privacy", "auditActions"]);
  const { formatDateTime } = useFormatters();
  const { icon, tone } = CATEGORY_APPEARANCES[getCategory(event.action)];
  const target = joinDetails([event.childName, event.subject]);
  return (
    <Card className="flex-row items-start gap-3 px-4 py-3">
      <IconTile name={icon} tone={tone} />
      <View accessible className="flex-1 gap-0.5">
        <AppText variant="strong">{t(`auditActions:${event.action}`)}</AppText>
        {target !== "" && <AppText>{target}</AppText>}
        {event.reason !== null && <AppText>{t("audit.reason", { reason: event.reason })}</AppText>}
        <View>
          <AppText variant="caption" color="secondary">
            {t("audit.author", { name: event.actorName })}
          </AppText>
          <AppText variant="caption" color="secondary">
            {formatDateTime(event.at)}
          </AppText>
        </View>
      </View>
    </Card>
  );
}
