import type { DefaultConversation } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useDefaultConversations } from "../../api/messages/queries";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { Placeholder } from "../../components/Placeholder";
import { QueryContent } from "../../components/QueryContent";
import type { ScreenProps } from "../../routing/screenParams";
import { ConversationPanel } from "./ConversationPanel";

function findInitialConversation(conversations: DefaultConversation[]): DefaultConversation | undefined {
  const unrestricted = conversations.filter(({ isGuardianRestricted }) => !isGuardianRestricted);
  return unrestricted.find(({ isGuardianActive }) => isGuardianActive) ?? unrestricted[0] ?? conversations[0];
}

/** Opens a default conversation of the child. */
export function ChildConversationScreen({ route }: ScreenProps<"ChildConversation">): ReactElement {
  const { t } = useTranslation("messages");
  const query = useDefaultConversations();
  const conversation = findInitialConversation(
    query.data?.filter(({ childId }) => childId === route.params.childId) ?? [],
  );

  return (
    <Screen title={conversation?.childName ?? t("thread.title")}>
      {conversation ? (
        <ConversationPanel key={conversation.childId} conversationId={conversation.id} />
      ) : (
        <ScrollContent>
          <QueryContent query={query}>
            {() => (
              <Placeholder icon="people-outline" title={t("thread.noGuardian")} message={t("thread.noGuardianHint")} />
            )}
          </QueryContent>
        </ScrollContent>
      )}
    </Screen>
  );
}
