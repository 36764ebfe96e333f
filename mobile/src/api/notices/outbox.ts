import {
  absenceEndpoints,
  buildFamilyNotice,
  noticeEndpoints,
  type CreateAbsenceBatchInput,
  type CreateFamilyNoticeInput,
  type RosterChild,
} from "@nidelle/contracts";
import { useMemo } from "react";
import type { OutboxEntry, OutboxKind } from "../../offline/outboxEntry";
import { usePendingEntries, useUnsentEntries } from "../../offline/useOutbox";

export const CREATE_ABSENCES: OutboxKind<typeof absenceEndpoints.createAbsenceBatch, CreateAbsenceBatchInput> = {
  name: "absence.create",
  endpoint: absenceEndpoints.createAbsenceBatch,
};
export const CREATE_NOTICE: OutboxKind<typeof noticeEndpoints.createFamilyNotice, CreateFamilyNoticeInput> = {
  name: "familyNotice.create",
  endpoint: noticeEndpoints.createFamilyNotice,
};
export const WITHDRAW_NOTICE: OutboxKind<typeof noticeEndpoints.withdrawFamilyNotice> = {
  name: "familyNotice.withdraw",
  endpoint: noticeEndpoints.withdrawFamilyNotice,
};

export interface PendingReports {
  absences: OutboxEntry<CreateAbsenceBatchInput>[];
  notices: OutboxEntry<CreateFamilyNoticeInput>[];
  withdrawals: OutboxEntry[];
}

export function usePendingReports(dataUpdatedAt: number): PendingReports {
  const absences = usePendingEntries(CREATE_ABSENCES, dataUpdatedAt);
  const notices = usePendingEntries(CREATE_NOTICE, dataUpdatedAt);
  const withdrawals = usePendingEntries(WITHDRAW_NOTICE, dataUpdatedAt);
  return useMemo(() => ({ absences, notices, withdrawals }), [absences, notices, withdrawals]);
}

/** A queued absence or notice has the id of its entry. */
export function applyPendingReports(child: RosterChild, pending: PendingReports): RosterChild {
  const queuedAbsences = pending.absences
    .filter(({ body }) => body.childIds.includes(child.id))
    .filter(({ body }) => !child.absences.some(({ from, to }) => from <= body.to && body.from <= to))
    .map(({ id, author, body: { from, to, kind } }) => ({
      id,
      from,
      to,
      kind,
      status: "requested" as const,
      authorId: author.id,
    }));
  const queuedNotices = pending.notices
    .filter(({ id, body }) => body.childId === child.id && !child.notices.some((notice) => notice.id === id))
    .map((entry) => buildFamilyNotice(entry.body, entry));
  const removedIds = [
    ...pending.withdrawals.map(({ targetId }) => targetId),
    ...pending.notices.map(({ body }) => body.replacedId),
  ];
  const listedPeople = child.pickupRules.listedPeople.filter(({ id, namedBy }) => !namedBy || !removedIds.includes(id));
  return {
    ...child,
    absences: [...child.absences, ...queuedAbsences].sort((first, second) => first.from.localeCompare(second.from)),
    notices: [...child.notices, ...queuedNotices].filter(({ id }) => !removedIds.includes(id)),
    pickupRules: { ...child.pickupRules, listedPeople },
  };
}

/** True while the absence or the notice exists only on this device. */
export function useIsReportUnsent(reportId: string): boolean {
  return useUnsentEntries().some(({ id }) => id === reportId);
}
