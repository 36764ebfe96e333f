import { logbookEndpoints, type LogbookComment, type LogbookEntry, type LogbookThreadKey } from "@nidelle/contracts";
import type { OutboxEntry, OutboxKind } from "../../offline/outboxEntry";
import { useOutbox, usePendingEntries } from "../../offline/useOutbox";
import { useAdapters } from "../../runtime/useRuntime";

const CREATE_COMMENT: OutboxKind<typeof logbookEndpoints.createComment> = {
  name: "logbookComment.create",
  endpoint: logbookEndpoints.createComment,
};
const UPDATE_COMMENT: OutboxKind<typeof logbookEndpoints.updateComment> = {
  name: "logbookComment.update",
  endpoint: logbookEndpoints.updateComment,
};
const DELETE_COMMENT: OutboxKind<typeof logbookEndpoints.deleteComment> = {
  name: "logbookComment.delete",
  endpoint: logbookEndpoints.deleteComment,
};
const MARK_THREAD_READ: OutboxKind<typeof logbookEndpoints.markThreadRead> = {
  name: "logbookComment.markRead",
  endpoint: logbookEndpoints.markThreadRead,
};

export interface LocalComment extends Omit<LogbookComment, "guardianName"> {
  /** This device's writes to the comment. */
  entries?: OutboxEntry[];
}

/** A thread as the user sees it. `readUntil` is the time of the last change that is displayed. */
export type DisplayedThread = LogbookThreadKey & { readUntil?: string };

interface CommentWriter {
  createComment(body: string): Promise<unknown>;
  updateComment(comment: LocalComment, body: string): Promise<unknown>;
  deleteComment(comment: LocalComment): Promise<unknown>;
  markThreadRead(): Promise<unknown>;
}

export function getChangeTime({ editedAt, createdAt }: LocalComment): string {
  return editedAt ?? createdAt;
}

export function useCommentWriter(thread: DisplayedThread): CommentWriter {
  const outbox = useOutbox();
  const { generateUuid } = useAdapters();
  const fields = { orderingKey: thread.childId, description: { key: "logbook:outbox.comment" } } as const;
  return {
    createComment(body) {
      const id = generateUuid();
      return outbox.submitEntry(CREATE_COMMENT, { ...fields, id, body: { ...thread, id, body } });
    },
    updateComment: ({ id, version, body: previousBody }, body) =>
      outbox.submitEntry(UPDATE_COMMENT, {
        ...fields,
        targetId: id,
        params: { id },
        body: { body, version },
        baseValues: { body: previousBody },
      }),
    deleteComment: ({ id }) =>
      outbox.submitEntry(DELETE_COMMENT, { ...fields, targetId: id, params: { id }, body: {} }),
    markThreadRead: () => outbox.submitEntry(MARK_THREAD_READ, { ...fields, body: thread }),
  };
}

/** Returns the comments of `entry`, with this device's writes applied. */
export function useLocalComments({ childId, date, comments }: LogbookEntry, dataUpdatedAt: number): LocalComment[] {
  const creations = usePendingEntries(CREATE_COMMENT, dataUpdatedAt);
  const edits = usePendingEntries(UPDATE_COMMENT, dataUpdatedAt);
  const deletions = usePendingEntries(DELETE_COMMENT, dataUpdatedAt);
  const readMarks = usePendingEntries(MARK_THREAD_READ, dataUpdatedAt);
  const isInEntry = (body: { childId: string; date: string }): boolean =>
    body.childId === childId && body.date === date;

  function isMarkedRead(comment: LocalComment): boolean {
    return [...creations, ...readMarks].some(
      ({ body }) =>
        isInEntry(body) && body.guardianId === comment.guardianId && getChangeTime(comment) <= (body.readUntil ?? ""),
    );
  }

  const commentsById = new Map<string, LocalComment>(
    comments.map((comment) => [comment.id, { ...comment, isUnread: comment.isUnread && !isMarkedRead(comment) }]),
  );
  for (const entry of creations.filter(({ id, body }) => isInEntry(body) && !commentsById.has(id))) {
    const { id, author, createdAt } = entry;
    const { body, guardianId = author.id } = entry.body;
    commentsById.set(id, {
      id,
      childId,
      date,
      guardianId,
      authorId: author.id,
      authorName: author.name,
      body,
      createdAt,
      editedAt: null,
      isUnread: guardianId === author.id,
      version: 1,
      entries: [entry],
    });
  }
  for (const entry of edits) {
    const comment = commentsById.get(entry.targetId ?? "");
    if (comment) {
      commentsById.set(comment.id, { ...comment, body: entry.body.body, entries: [...(comment.entries ?? []), entry] });
    }
  }
  deletions.forEach(({ targetId = "" }) => commentsById.delete(targetId));
  return [...commentsById.values()];
}
