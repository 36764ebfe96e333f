import { messageEndpoints, type Conversation } from "@nidelle/contracts";
import { useMutation, type UseMutationResult } from "@tanstack/react-query";
import { useApiClient } from "../../../api/useApi";
import { buildListOptions, useEndpointMutation } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { useToast } from "../../../components/Toast";
import { useAppNavigation } from "../../../routing/useAppNavigation";

/** A thread with a second guardian is never reused, because that guardian can belong to another household. */
function hasOnlyGuardian({ members }: Conversation, guardianId: string): boolean {
  const guardians = members.filter(({ role }) => role === "guardian");
  return guardians.length === 1 && guardians[0]?.id === guardianId;
}

/** Takes a guardian's user id, and opens their latest thread about the child. It creates one when there is none. */
export function useFamilyThread(childId: string): UseMutationResult<Conversation, unknown, string> {
  const api = useApiClient();
  const navigation = useAppNavigation();
  const { user } = useSession();
  const { showError } = useToast();
  const creation = useEndpointMutation(messageEndpoints.createConversation);

  async function findOrCreateThread(guardianId: string): Promise<Conversation> {
    const threads = await buildListOptions(api, messageEndpoints.listConversations, {
      query: { kind: "family" },
    }).queryFn();
    const thread = threads.find((item) => item.childId === childId && hasOnlyGuardian(item, guardianId));
    const includesEducators = user.role !== "manager";
    return (
      thread ?? creation.mutateAsync({ body: { kind: "family", childId, memberIds: [guardianId], includesEducators } })
    );
  }

  return useMutation({
    mutationFn: findOrCreateThread,
    onSuccess: ({ id }) => navigation.navigate("Conversation", { conversationId: id }),
    onError: showError,
  });
}
