import { listMissingPeople, type RollCallKind, type RollCallRecord } from "@nidelle/contracts";
import type { ReactElement, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Badge, type BadgeAppearance } from "../../components/Badge";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useProgressFormatter } from "../../components/rollCalls/RollCallProgress";
import { useFormatters } from "../../i18n/useFormatters";
import { useRollCallFormatters } from "./useRollCallFormatters";

const KIND_APPEARANCES: Record<RollCallKind, BadgeAppearance> = {
  evacuation: { icon: "exit", tone: "danger" },
  drill: { icon: "stopwatch", tone: "warning" },
  outing: { icon: "walk", tone: "attendance" },
  head_count: { icon: "people", tone: "primary" },
};

export function RollCallKindIcon({ kind }: { kind: RollCallKind }): ReactElement {
  const { icon, tone } = KIND_APPEARANCES[kind];
  return <IconTile name={icon} tone={tone} />;
}

export function RollCallStateBadge({
  finishedAt,
  isOpen,
}: {
  finishedAt: string | null;
  isOpen?: boolean;
}): ReactElement {
  const { t } = useTranslation("rollCalls");
  const { formatTime } = useFormatters();
  if (finishedAt) {
    return <Badge icon="flag" tone="primary" label={t("states.finished", { time: formatTime(finishedAt) })} />;
  }
  return <Badge icon="time" tone="warning" label={isOpen ? t("states.open") : t("states.unfinished")} />;
}

interface RollCallRowProps {
  record: Pick<RollCallRecord, "kind" | "groupId" | "finishedAt" | "people"> & { isOpen?: boolean };
  startText: string;
  onPress(): void;
  /** Further badges. */
  children?: ReactNode;
}

export function RollCallRow({ record, startText, onPress, children }: RollCallRowProps): ReactElement {
  const { t } = useTranslation("rollCalls");
  const { formatTitle } = useRollCallFormatters();
  const formatProgress = useProgressFormatter();
  const missingCount = listMissingPeople(record.people).length;
  return (
    <ListRow
      leading={<RollCallKindIcon kind={record.kind} />}
      title={formatTitle(record.kind, record.groupId)}
      subtitle={`${startText} · ${formatProgress(record.people)}`}
      onPress={onPress}
    >
      <RollCallStateBadge finishedAt={record.finishedAt} isOpen={record.isOpen} />
      {missingCount > 0 && <Badge icon="search" tone="danger" label={t("unchecked", { count: missingCount })} />}
      {children}
    </ListRow>
  );
}
