import {
  addConversationMembersSchema,
  messageEndpoints,
  isStaff,
  type Conversation,
  type ConversationMember,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useConversation } from "../../api/messages/queries";
import { useEndpointList, useEndpointMutation } from "../../api/useEndpoint";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { Notice } from "../../components/Notice";
import { Placeholder } from "../../components/Placeholder";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import type { ScreenProps } from "../../routing/screenParams";
import { RecipientPicker } from "./RecipientPicker";
import { joinNames } from "./useConversationLabels";

interface ConversationMemberFormProps {
  conversation: Conversation;
  recipients: ConversationMember[];
}

/** A default conversation is never offered to another guardian. */
function listExcludedIds({ guardianId, memberIds }: Conversation, recipients: ConversationMember[]): string[] {
  return recipients.filter((user) => memberIds.includes(user.id) || (guardianId && !isStaff(user))).map(({ id }) => id);
}

function ConversationMemberForm({ conversation, recipients }: ConversationMemberFormProps): ReactElement {
  const { t } = useTranslation("messages");
  const addMembers = useEndpointMutation(messageEndpoints.addMembers);
  const form = useSchemaForm(addConversationMembersSchema, { memberIds: [] });
  const { field, fieldState } = useController({ control: form.control, name: "memberIds" });
  const currentGuardians = conversation.members.filter((user) => !isStaff(user));
  const addedGuardians = recipients.filter((user) => !isStaff(user) && field.value.includes(user.id));

  return (
    <FormScreen
      title={t("details.addMembers")}
      form={form}
      submitLabel={t("details.add")}
      onSubmit={(body) => addMembers.mutateAsync({ params: { id: conversation.id }, body })}
    >
      {currentGuardians.length > 0 && addedGuardians.length > 0 ? (
        <Notice
          tone="warning"
          title={t("details.sharingTitle")}
          message={t("details.sharingWarning", {
            addedNames: joinNames(addedGuardians),
            currentNames: joinNames(currentGuardians),
          })}
        />
      ) : (
        <Notice tone="primary" message={t("details.addMembersHint")} />
      )}
      <RecipientPicker
        scope={conversation}
        excludedIds={listExcludedIds(conversation, recipients)}
        errorMessage={fieldState.error?.message}
        selectedIds={field.value}
        onChange={field.onChange}
      />
    </FormScreen>
  );
}

/** Replaces the form with an empty state when every possible recipient is already a member. */
function RecipientLoader({ conversation }: { conversation: Conversation }): ReactElement {
  const { t } = useTranslation("messages");
  return (
    <FormLoader
      query={useEndpointList(messageEndpoints.listRecipients, {
        query: { kind: conversation.kind, childId: conversation.childId },
      })}
    >
      {(recipients) =>
        listExcludedIds(conversation, recipients).length === recipients.length ? (
          <Screen title={t("details.addMembers")}>
            <ScrollContent>
              <Placeholder icon="people-outline" title={t("form.noRecipients")} />
            </ScrollContent>
          </Screen>
        ) : (
          <ConversationMemberForm conversation={conversation} recipients={recipients} />
        )
      }
    </FormLoader>
  );
}

export function ConversationMemberFormScreen({ route }: ScreenProps<"ConversationMemberForm">): ReactElement {
  return (
    <FormLoader query={useConversation(route.params.conversationId)}>
      {(conversation) => <RecipientLoader conversation={conversation} />}
    </FormLoader>
  );
}
