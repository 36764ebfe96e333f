import { logbookCommentBodySchema, type LogbookCommentBody } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useCommentWriter, type DisplayedThread, type LocalComment } from "../../api/logbook/comments";
import { useSession } from "../../auth/useSession";
import { FormSheet } from "../../components/form/FormSheet";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";

interface CommentSheetProps {
  thread: DisplayedThread;
  /** The comment to edit. Without it, the sheet adds one to `thread`. */
  comment?: LocalComment;
  onClose(): void;
}

function getValues(comment: LocalComment | undefined): LogbookCommentBody {
  return { body: comment?.body ?? "" };
}

export function CommentSheet({ thread, comment, onClose }: CommentSheetProps): ReactElement {
  const { t } = useTranslation("logbook");
  const isReply = useSession().user.id !== thread.guardianId;
  const writer = useCommentWriter(thread);
  const form = useSchemaForm(logbookCommentBodySchema, getValues(comment));

  function saveComment({ body }: LogbookCommentBody, record: LocalComment | undefined): Promise<unknown> {
    return record ? writer.updateComment(record, body) : writer.createComment(body);
  }

  const removal = comment && {
    question: t("comments.deleteQuestion"),
    consequence: t("comments.deleteConsequence"),
    confirmLabel: t("delete"),
    onConfirm: () => writer.deleteComment(comment),
  };

  return (
    <FormSheet
      title={t(isReply ? "comments.reply" : "comments.add")}
      form={form}
      edit={{ record: comment, getValues }}
      draft={{
        kind: "logbookComment",
        recordId: comment?.id ?? `${thread.childId}.${thread.date}.${thread.guardianId}`,
      }}
      submitLabel={comment ? undefined : t("comments.send")}
      onSubmit={saveComment}
      removal={removal}
      onClose={onClose}
    >
      <TextField
        autoFocus
        control={form.control}
        name="body"
        kind="multiline"
        label={t(isReply ? "comments.replyBody" : "comments.body")}
        hint={t(isReply ? "comments.replyAudience" : "comments.audience")}
      />
    </FormSheet>
  );
}
