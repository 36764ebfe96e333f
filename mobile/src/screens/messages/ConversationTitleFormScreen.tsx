import { updateConversationSchema, type Conversation } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useConversation, useUpdateConversation } from "../../api/conversations";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import type { ScreenProps } from "../../routing/screenParams";

function ConversationTitleForm({ conversation }: { conversation: Conversation }): ReactElement {
  const { t } = useTranslation("messages");
  const updateConversation = useUpdateConversation(conversation.id);
  const form = useSchemaForm(updateConversationSchema, { title: conversation.title });
  return (
    <FormScreen title={t("details.subject")} form={form} onSubmit={updateConversation.mutateAsync}>
      <TextField autoFocus control={form.control} name="title" label={t("form.subject")} />
    </FormScreen>
  );
}

export function ConversationTitleFormScreen({ route }: ScreenProps<"ConversationTitleForm">): ReactElement {
  return (
    <FormLoader query={useConversation(route.params.conversationId)}>
      {(conversation) => <ConversationTitleForm conversation={conversation} />}
    </FormLoader>
  );
}
