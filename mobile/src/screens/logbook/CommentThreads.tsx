import { isStaff, joinDetails, type LogbookEntry, type LogbookThreadKey } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { getChangeTime, useCommentWriter, useLocalComments, type LocalComment } from "../../api/logbook/comments";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { Button, IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { Section } from "../../components/layout/Section";
import { useToast } from "../../components/Toast";
import { useFormatters } from "../../i18n/useFormatters";
import { useIsChildReadOnly } from "../../components/children/useIsChildReadOnly";
import { UnsentMark } from "../../offline/UnsentMark";
import { CommentSheet } from "./CommentSheet";

function CommentRow({ comment, thread }: { comment: LocalComment; thread: LogbookThreadKey }): ReactElement {
  const { t } = useTranslation("logbook");
  const { formatDateTime } = useFormatters();
  const { user } = useSession();
  const isReadOnly = useIsChildReadOnly(thread.childId);
  const [isEditing, setIsEditing] = useState(false);
  const isReadByStaff = comment.authorId === comment.guardianId && !comment.isUnread;
  const details = [
    formatDateTime(comment.createdAt),
    comment.editedAt && t("comments.edited"),
    isReadByStaff && t("comments.read"),
  ];

  return (
    <View className="flex-row gap-3">
      <Avatar personId={comment.authorId} name={comment.authorName} />
      <View className="flex-1 gap-0.5">
        <AppText variant="strong">{comment.authorName}</AppText>
        <AppText>{comment.body}</AppText>
        <AppText variant="caption" color="secondary">
          {joinDetails(details)}
        </AppText>
        {comment.entries && <UnsentMark entries={comment.entries} />}
      </View>
      {comment.authorId === user.id && !isReadOnly && (
        <IconButton icon="create-outline" label={t("comments.edit")} onPress={() => setIsEditing(true)} />
      )}
      {isEditing && <CommentSheet thread={thread} comment={comment} onClose={() => setIsEditing(false)} />}
    </View>
  );
}

function ThreadCard({ threadKey, comments }: { threadKey: LogbookThreadKey; comments: LocalComment[] }): ReactElement {
  const { t } = useTranslation("logbook");
  const { user } = useSession();
  const { showError } = useToast();
  const guardianComments = comments.filter(({ authorId }) => authorId === threadKey.guardianId);
  const thread = { ...threadKey, readUntil: guardianComments.map(getChangeTime).sort().at(-1) };
  const { markThreadRead } = useCommentWriter(thread);
  const [isReplying, setIsReplying] = useState(false);

  return (
    <Card className="mb-1 gap-4 p-4">
      {comments.map((comment) => (
        <CommentRow key={comment.id} comment={comment} thread={thread} />
      ))}
      {isStaff(user) && (
        <View className="flex-row flex-wrap gap-2">
          <Button variant="tonal" label={t("comments.reply")} onPress={() => setIsReplying(true)} className="grow" />
          {comments.some(({ isUnread }) => isUnread) && (
            <Button
              variant="text"
              label={t("comments.markRead")}
              onPress={() => markThreadRead().catch(showError)}
              className="grow"
            />
          )}
        </View>
      )}
      {isReplying && <CommentSheet thread={thread} onClose={() => setIsReplying(false)} />}
    </Card>
  );
}

/** One card for each guardian who commented on the entry. */
export function CommentThreads({
  entry,
  dataUpdatedAt,
}: {
  entry: LogbookEntry;
  dataUpdatedAt: number;
}): ReactElement | null {
  const { t } = useTranslation("logbook");
  const { childId, date } = entry;
  const comments = useLocalComments(entry, dataUpdatedAt);
  const guardianIds = [...new Set(comments.map(({ guardianId }) => guardianId))];

  if (guardianIds.length === 0) {
    return null;
  }
  return (
    <Section title={t("comments.title")}>
      {guardianIds.map((guardianId) => (
        <ThreadCard
          key={guardianId}
          threadKey={{ childId, date, guardianId }}
          comments={comments.filter((comment) => comment.guardianId === guardianId)}
        />
      ))}
    </Section>
  );
}
