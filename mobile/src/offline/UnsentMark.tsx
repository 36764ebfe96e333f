import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Badge } from "../components/Badge";
import type { OutboxEntry } from "./outboxEntry";
import { useIsAnyEntryDelayed } from "./useOutbox";

/** Marks a record while one of its `entries` is delayed: the device is offline, or the request failed or is slow. */
export function UnsentMark({ entries }: { entries: OutboxEntry[] }): ReactElement | null {
  const { t } = useTranslation("offline");
  const isDelayed = useIsAnyEntryDelayed(entries);
  return isDelayed ? <Badge icon="cloud-upload-outline" tone="warning" label={t("unsentMark")} /> : null;
}
