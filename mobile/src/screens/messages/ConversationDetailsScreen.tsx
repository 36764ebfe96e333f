import { messageEndpoints, type Conversation } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useConversation } from "../../api/messages/queries";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Avatar } from "../../components/Avatar";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { DestructiveButton } from "../../components/ConfirmDialog";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { ErrorNotice, Notice } from "../../components/Notice";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { MemberSection } from "./MemberSection";

function ConversationDetails({ conversation }: { conversation: Conversation }): ReactElement {
  const { t } = useTranslation("messages");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const { id, childId, childName, title, isArchived, version } = conversation;
  const updateConversation = useEndpointMutation(messageEndpoints.updateConversation);
  const removeMember = useEndpointMutation(messageEndpoints.removeMember);

  async function leaveConversation(): Promise<void> {
    await removeMember.mutateAsync({ params: { id, userId: user.id } });
    navigation.popToTop();
  }

  return (
    <>
      <Card>
        <ListRow
          leading={<IconTile name="create" tone="messages" />}
          title={t("details.subject")}
          subtitle={title || t("details.noSubject")}
          onPress={() => navigation.navigate("ConversationTitleForm", { conversationId: id })}
        />
        {childId && childName && (
          <ListRow
            leading={<Avatar personId={childId} name={childName} />}
            title={childName}
            subtitle={t("details.openChildRecord")}
            onPress={() => navigation.navigate("Child", { childId })}
          />
        )}
      </Card>
      <MemberSection conversation={conversation} />
      {conversation.kind === "family" && conversation.includesEducators && (
        <Notice tone="primary" message={t("details.teamHint")} />
      )}
      <ErrorNotice error={updateConversation.error} />
      <Button
        variant="tonal"
        icon="archive-outline"
        label={t(isArchived ? "details.unarchive" : "details.archive")}
        isLoading={updateConversation.isPending}
        onPress={() =>
          updateConversation.mutate(
            { params: { id }, body: { isArchived: !isArchived, version } },
            { onSuccess: () => navigation.popToTop() },
          )
        }
      />
      {user.id !== conversation.guardianId && (
        <DestructiveButton
          label={t("details.leave")}
          question={t("details.leaveQuestion")}
          consequence={t("details.leaveConsequence")}
          confirmLabel={t("details.leaveConfirm")}
          onConfirm={leaveConversation}
        />
      )}
    </>
  );
}

export function ConversationDetailsScreen({ route }: ScreenProps<"ConversationDetails">): ReactElement {
  const { t } = useTranslation("messages");
  const query = useConversation(route.params.conversationId);
  return (
    <Screen title={t("details.title")}>
      <ScrollContent onRefresh={query.refetch}>
        <QueryContent query={query}>
          {(conversation) => <ConversationDetails conversation={conversation} />}
        </QueryContent>
      </ScrollContent>
    </Screen>
  );
}
