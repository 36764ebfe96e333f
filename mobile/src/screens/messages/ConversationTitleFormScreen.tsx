import {
  messageEndpoints,
  updateConversationSchema,
  type Conversation,
  type UpdateConversationInput,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useConversation } from "../../api/messages/queries";
import { useEndpointMutation } from "../../api/useEndpoint";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import type { ScreenProps } from "../../routing/screenParams";

function getValues({ title }: Conversation): UpdateConversationInput {
  return { title };
}

function ConversationTitleForm({ conversation }: { conversation: Conversation }): ReactElement {
  const { t } = useTranslation("messages");
  const updateConversation = useEndpointMutation(messageEndpoints.updateConversation);
  const form = useSchemaForm(updateConversationSchema, getValues(conversation));
  return (
    <FormScreen
      title={t("details.subject")}
      form={form}
      edit={{ record: conversation, getValues }}
      draft={{ kind: "conversationTitle", recordId: conversation.id }}
      onSubmit={({ title }, { id, version }) =>
        updateConversation.mutateAsync({ params: { id }, body: { title, version } })
      }
    >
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
