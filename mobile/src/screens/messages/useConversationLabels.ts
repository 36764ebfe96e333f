import { isStaff, joinDetails, type Conversation } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useOnlineUserIds } from "../../api/messages/queries";
import { useSession } from "../../auth/useSession";
import { useConnectionStatus } from "../../realtime/useSocket";

interface ConversationLabels {
  title: string;
  subtitle: string;
  /** The person whose face represents the conversation. */
  avatar: { personId: string; name: string };
  /** The other members who are online. Empty while this device is offline. */
  onlineNames: string[];
}

export function joinNames(members: { name: string }[]): string {
  return members.map((member) => member.name).join(", ");
}

/** A family conversation is named after its guardians for staff, and after its staff for a guardian. */
export function useConversationLabels(conversation: Conversation): ConversationLabels {
  const { title, childId, childName, guardianId, members } = conversation;
  const { t } = useTranslation("messages");
  const { user } = useSession();
  const onlineUserIds = useOnlineUserIds();
  const isConnected = useConnectionStatus() === "online";

  const isOwnDefault = guardianId === user.id;
  const otherMembers = members.filter((member) => member.id !== user.id);
  const otherRoleMembers = otherMembers.filter((member) => isStaff(member) !== isStaff(user));
  const names = joinNames(otherRoleMembers) || joinNames(otherMembers) || t("thread.onlyYou");
  const childLabel = childName && t("thread.aboutChild", { name: childName });
  const firstMember = otherRoleMembers[0] ?? otherMembers[0] ?? user;

  return {
    title: title || (isOwnDefault ? t("thread.team") : names),
    subtitle: joinDetails([title && names, childLabel]),
    avatar:
      (isStaff(user) || isOwnDefault) && childId && childName
        ? { personId: childId, name: childName }
        : { personId: firstMember.id, name: firstMember.name },
    onlineNames: otherMembers.filter(({ id }) => isConnected && onlineUserIds.includes(id)).map(({ name }) => name),
  };
}
