import { listMissingPeople, type RollCallRecord } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { Badge } from "../../components/Badge";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { Sheet } from "../../components/Sheet";
import { useFormatters } from "../../i18n/useFormatters";
import { RollCallStateBadge } from "./RollCallRow";
import { useRollCallFormatters } from "./useRollCallFormatters";

export function SavedRollCallSheet({ record, onClose }: { record: RollCallRecord; onClose(): void }): ReactElement {
  const { t } = useTranslation("rollCalls");
  const { formatDateTime, formatTime } = useFormatters();
  const { formatTitle } = useRollCallFormatters();
  const people = [...listMissingPeople(record.people), ...record.people.filter(({ checkedAt }) => checkedAt !== null)];
  return (
    <Sheet title={formatTitle(record.kind, record.groupId)} onClose={onClose}>
      <AppText variant="strong">{formatDateTime(record.startedAt)}</AppText>
      <RollCallStateBadge finishedAt={record.finishedAt} />
      <AppText color="secondary">{t("register.authors", { names: record.authorNames.join(", ") })}</AppText>
      <Card>
        {people.map(({ id, name, checkedAt }) => (
          <ListRow
            key={id}
            leading={<Avatar personId={id} name={name} />}
            title={name}
            subtitle={checkedAt && t("register.checkedAt", { time: formatTime(checkedAt) })}
          >
            {checkedAt === null && <Badge icon="search" tone="danger" label={t("register.notChecked")} />}
          </ListRow>
        ))}
      </Card>
    </Sheet>
  );
}
