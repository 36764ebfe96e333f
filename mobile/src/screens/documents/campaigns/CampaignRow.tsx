import { getLocalDate, type Campaign } from "@nidelle/contracts";
import type { ReactElement, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../../../auth/useSession";
import { Badge } from "../../../components/Badge";
import { STATE_APPEARANCES } from "../../../components/documents/DocumentStateBadge";
import { useGroupOptions } from "../../../components/facility/useGroupOptions";
import { IconTile, type IconName } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { useFormatters } from "../../../i18n/useFormatters";
import type { CampaignDraftParams } from "../../../routing/screenParams";
import { AUTHORIZATION_ICONS } from "../authorizations/AuthorizationRow";
import { KIND_ICONS } from "../DocumentRow";

export function getCampaignIcon({ kind, termsKind }: CampaignDraftParams): IconName {
  return termsKind ? AUTHORIZATION_ICONS[termsKind] : KIND_ICONS[kind === "document" ? "other" : kind];
}

function ProgressBadge({ campaign }: { campaign: Campaign }): ReactElement {
  const { t } = useTranslation("documents");
  const { state, needsSignature, signedCount, refusedCount, recipientCount } = campaign;
  if (state === "cancelled") {
    return <Badge {...STATE_APPEARANCES.cancelled} label={t("campaigns.cancelled")} />;
  }
  if (!needsSignature) {
    return <Badge icon="eye-outline" tone="secondary" label={t("campaigns.statuses.shared")} />;
  }
  const pendingState = state === "open" ? "awaiting_signature" : "expired";
  const appearance = STATE_APPEARANCES[signedCount + refusedCount < recipientCount ? pendingState : "signed"];
  return <Badge {...appearance} label={t("campaigns.progress", { signedCount, recipientCount })} />;
}

interface CampaignRowProps {
  campaign: Campaign;
  trailing?: ReactNode;
  onPress?: () => void;
}

export function CampaignRow({ campaign, ...rowProps }: CampaignRowProps): ReactElement {
  const { t } = useTranslation("documents");
  const { timezone } = useSession().facility;
  const { formatDate } = useFormatters();
  const { kind, title, terms, groupIds, createdAt } = campaign;
  const groupNames = useGroupOptions().flatMap(({ value, label }) => (groupIds?.includes(value) ? label : []));
  const audience =
    groupIds?.length === 0 ? t("campaigns.everyone") : groupNames.join(", ") || t("campaigns.selectedChildren");
  return (
    <ListRow
      {...rowProps}
      leading={<IconTile name={getCampaignIcon({ kind, termsKind: terms?.kind })} tone="documents" />}
      title={title ?? (terms ? t(`authorizations.kinds.${terms.kind}`) : t(`campaigns.kinds.${kind}`))}
      subtitle={t("campaigns.sentTo", { audience, date: formatDate(getLocalDate(createdAt, timezone)) })}
    >
      <ProgressBadge campaign={campaign} />
    </ListRow>
  );
}
