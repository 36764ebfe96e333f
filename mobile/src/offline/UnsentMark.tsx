import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useStore } from "zustand";
import { Badge } from "../components/Badge";
import type { OutboxEntry } from "./outboxEntry";
import { isEntryDelayed } from "./outboxStore";
import { useOutbox } from "./useOutbox";

/** Marks a record while one of its `entries` is delayed: the device is offline, or the request failed or is slow. */
export function UnsentMark({ entries }: { entries: OutboxEntry[] }): ReactElement | null {
  const { t } = useTranslation("offline");
  const isDelayed = useStore(useOutbox().store, (state) => entries.some((entry) => isEntryDelayed(state, entry)));
  return isDelayed ? <Badge icon="cloud-upload-outline" tone="warning" label={t("unsentMark")} /> : null;
}
