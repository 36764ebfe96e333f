import { isStaff, messageEndpoints, type Conversation, type ConversationMember } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Avatar } from "../../components/Avatar";
import { IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { ListRow } from "../../components/ListRow";
import { Section } from "../../components/layout/Section";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function MemberSection({ conversation }: { conversation: Conversation }): ReactElement {
  const { t } = useTranslation(["messages", "common"]);
  const navigation = useAppNavigation();
  const { user } = useSession();
  const removeMember = useEndpointMutation(messageEndpoints.removeMember);
  const [memberToRemove, setMemberToRemove] = useState<ConversationMember | null>(null);
  const addAction = {
    label: t("details.addMembers"),
    onPress: () => navigation.navigate("ConversationMemberForm", { conversationId: conversation.id }),
  };

  return (
    <Section title={t("details.members")} action={addAction}>
      <Card>
        {conversation.members.map((member) => (
          <ListRow
            key={member.id}
            leading={<Avatar personId={member.id} name={member.name} />}
            title={member.name}
            subtitle={member.id === user.id ? t("thread.you") : t(`common:roles.${member.role}`)}
            trailing={
              isStaff(user) &&
              member.id !== user.id &&
              member.id !== conversation.guardianId && (
                <IconButton
                  icon="person-remove-outline"
                  label={t("details.removeMember", { name: member.name })}
                  onPress={() => setMemberToRemove(member)}
                />
              )
            }
          />
        ))}
      </Card>
      {memberToRemove && (
        <ConfirmDialog
          isDestructive
          question={t("details.removeQuestion", { name: memberToRemove.name })}
          consequence={t("details.removeConsequence")}
          confirmLabel={t("common:actions.remove")}
          onConfirm={() => removeMember.mutateAsync({ params: { id: conversation.id, userId: memberToRemove.id } })}
          onClose={() => setMemberToRemove(null)}
        />
      )}
    </Section>
  );
}
