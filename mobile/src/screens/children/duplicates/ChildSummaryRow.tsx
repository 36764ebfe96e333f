import { getFullName, type Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Avatar } from "../../../components/Avatar";
import { Badge } from "../../../components/Badge";
import { ListRow } from "../../../components/ListRow";
import { useFormatters } from "../../../i18n/useFormatters";

interface ChildSummaryRowProps {
  child: Child;
  badgeLabel?: string | false;
  onPress?: () => void;
}

/** The details that tell two similar records apart. */
export function ChildSummaryRow({ child, badgeLabel, onPress }: ChildSummaryRowProps): ReactElement {
  const { t } = useTranslation("children");
  const { formatDate } = useFormatters();
  const name = getFullName(child);
  return (
    <ListRow
      leading={<Avatar personId={child.id} name={name} />}
      title={name}
      subtitle={[formatDate(child.birthDate), child.groupName, t(`statuses.${child.status}`)].join(" · ")}
      onPress={onPress}
    >
      {badgeLabel && <Badge icon="copy-outline" tone="primary" label={badgeLabel} />}
    </ListRow>
  );
}
