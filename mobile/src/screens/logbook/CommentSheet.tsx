import {
  logbookCommentBodySchema,
  logbookEndpoints,
  type LogbookComment,
  type LogbookCommentBody,
  type LogbookThreadKey,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { FormSheet } from "../../components/form/FormSheet";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";

interface CommentSheetProps {
  thread: LogbookThreadKey;
  /** The comment to edit. Without it, the sheet adds one to `thread`. */
  comment?: LogbookComment;
  onClose(): void;
}

function getValues(comment: LogbookComment | undefined): LogbookCommentBody {
  return { body: comment?.body ?? "" };
}

export function CommentSheet({ thread, comment, onClose }: CommentSheetProps): ReactElement {
  const { t } = useTranslation("logbook");
  const isReply = useSession().user.id !== thread.guardianId;
  const createComment = useEndpointMutation(logbookEndpoints.createComment);
  const updateComment = useEndpointMutation(logbookEndpoints.updateComment);
  const deleteComment = useEndpointMutation(logbookEndpoints.deleteComment);
  const form = useSchemaForm(logbookCommentBodySchema, getValues(comment));

  function saveComment({ body }: LogbookCommentBody, record: LogbookComment | undefined): Promise<LogbookComment> {
    return record
      ? updateComment.mutateAsync({ params: { id: record.id }, body: { body, version: record.version } })
      : createComment.mutateAsync({ body: { ...thread, body } });
  }

  const removal = comment && {
    question: t("comments.deleteQuestion"),
    consequence: t("comments.deleteConsequence"),
    confirmLabel: t("delete"),
    onConfirm: () => deleteComment.mutateAsync({ params: { id: comment.id } }),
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
