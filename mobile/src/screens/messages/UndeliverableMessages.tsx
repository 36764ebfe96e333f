import type { ReactElement } from "react";
import { UnsentMessageBubble } from "./UnsentMessageBubble";
import { useUnsentMessages } from "../../messages/useMessaging";

/** The unsent messages whose conversation the user can no longer open. */
export function UndeliverableMessages(): ReactElement[] {
  return useUnsentMessages()
    .filter((message) => message.rejection?.code === "NOT_FOUND")
    .map((message) => <UnsentMessageBubble key={message.body.clientId} message={message} />);
}
