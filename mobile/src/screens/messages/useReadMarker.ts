import type { Message } from "@nidelle/contracts";
import { useIsFocused } from "@react-navigation/native";
import { useEffect, useState, useSyncExternalStore } from "react";
import { AppState } from "react-native";
import { useMarkConversationRead } from "../../api/messages/queries";
import { useSession } from "../../auth/useSession";
import { useIsLocked } from "../../components/layout/Lockable";
import { useConnectionStatus } from "../../realtime/useSocket";

function subscribeToAppState(onChange: () => void): () => void {
  const subscription = AppState.addEventListener("change", onChange);
  return () => subscription.remove();
}

interface ReadMarker {
  /** The number of unread messages below those that were displayed. */
  undisplayedCount: number;
  /** Call it with the sequences in the viewport, whenever they or the last message change. */
  reportVisibleSequences(sequences: number[]): void;
}

/** Marks a message as read once it has been in the viewport of a visible screen. */
export function useReadMarker(conversationId: string, messages: Message[]): ReadMarker {
  const [{ displayedSequence, reportedSequence }, setViewport] = useState({
    displayedSequence: 0,
    reportedSequence: 0,
  });
  const { user } = useSession();
  const { mutate: markRead } = useMarkConversationRead(conversationId);
  const isFocused = useIsFocused();
  const isInForeground = useSyncExternalStore(subscribeToAppState, () => AppState.currentState !== "background");
  const isLocked = useIsLocked();
  const isOffline = useConnectionStatus() === "offline";

  const unreadMessages = messages.filter(({ senderId, readBy }) => senderId !== user.id && !readBy.includes(user.id));
  const lastUnreadSequence = unreadMessages.filter(({ sequence }) => sequence <= displayedSequence).at(-1)?.sequence;
  const canMarkRead = isFocused && isInForeground && !isLocked && !isOffline;

  useEffect(() => {
    if (canMarkRead && lastUnreadSequence !== undefined) {
      markRead(lastUnreadSequence);
    }
  }, [canMarkRead, lastUnreadSequence, markRead]);

  return {
    // A message that arrived after the last report is not counted, because the list can still scroll to it.
    undisplayedCount: unreadMessages.filter(
      ({ sequence }) => sequence > displayedSequence && sequence <= reportedSequence,
    ).length,
    reportVisibleSequences: (sequences) =>
      setViewport((viewport) => ({
        displayedSequence: Math.max(viewport.displayedSequence, ...sequences),
        reportedSequence: messages.at(-1)?.sequence ?? 0,
      })),
  };
}
