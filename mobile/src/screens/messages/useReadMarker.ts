import type { Message } from "@nidelle/contracts";
import { useIsFocused } from "@react-navigation/native";
import { useEffect, useSyncExternalStore } from "react";
import { AppState } from "react-native";
import { useMarkConversationRead } from "../../api/messages/queries";
import { useSession } from "../../auth/useSession";
import { useConnectionStatus } from "../../realtime/useSocket";

function subscribeToAppState(onChange: () => void): () => void {
  const subscription = AppState.addEventListener("change", onChange);
  return () => subscription.remove();
}

/** Marks `messages` as read while their screen is visible. */
export function useReadMarker(conversationId: string, messages: Message[]): void {
  const { user } = useSession();
  const { mutate: markRead } = useMarkConversationRead(conversationId);
  const isFocused = useIsFocused();
  const isInForeground = useSyncExternalStore(subscribeToAppState, () => AppState.currentState !== "background");
  const isOffline = useConnectionStatus() === "offline";

  const unreadMessages = messages.filter(({ senderId, readBy }) => senderId !== user.id && !readBy.includes(user.id));
  const lastUnreadSequence = unreadMessages.at(-1)?.sequence;
  const canMarkRead = isFocused && isInForeground && !isOffline;

  useEffect(() => {
    if (canMarkRead && lastUnreadSequence !== undefined) {
      markRead(lastUnreadSequence);
    }
  }, [canMarkRead, lastUnreadSequence, markRead]);
}
