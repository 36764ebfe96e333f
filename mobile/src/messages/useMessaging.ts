import type { SendMessageInput } from "@nidelle/contracts";
import { useMemo } from "react";
import { isEntryOfKind, type OutboxEntry } from "../offline/outboxEntry";
import { useUnsentEntries } from "../offline/useOutbox";
import { SEND_MESSAGE } from "./deliverMessage";

export type UnsentMessage = OutboxEntry<SendMessageInput>;

/** The unacknowledged messages of every conversation, oldest first. */
export function useUnsentMessages(): UnsentMessage[] {
  const entries = useUnsentEntries();
  return useMemo(() => entries.filter((entry) => isEntryOfKind(entry, SEND_MESSAGE)), [entries]);
}
