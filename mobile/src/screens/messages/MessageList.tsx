import { addDays, type ConversationMember, type Message } from "@nidelle/contracts";
import type { FlashListRef } from "@shopify/flash-list";
import type { UseInfiniteQueryResult } from "@tanstack/react-query";
import { useEffect, useMemo, useRef, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { ScrollView, View } from "react-native";
import { RecyclingList } from "../../components/layout/RecyclingList";
import { useSession, useToday } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { Placeholder } from "../../components/Placeholder";
import { QueryContent } from "../../components/QueryContent";
import { useFormatters } from "../../i18n/useFormatters";
import { SentMessageBubble } from "./SentMessageBubble";
import { buildThreadItems, type ThreadItem } from "./threadItems";
import { UnsentMessageBubble } from "./UnsentMessageBubble";
import { useUnsentMessages } from "../../messages/useMessaging";
import { useReadMarker } from "./useReadMarker";

const CONTENT_POSITION = { startRenderingFromBottom: true, autoscrollToBottomThreshold: 0.2 };
const VIEWABILITY_CONFIG = { viewAreaCoveragePercentThreshold: 2 };
const WEEKDAY_LABEL_DAY_COUNT = 7;

function DaySeparator({ date }: { date: string }): ReactElement {
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  const today = useToday();
  const relativeLabels = { [today]: t("days.today"), [addDays(today, -1)]: t("days.yesterday") };
  const style = date > addDays(today, -WEEKDAY_LABEL_DAY_COUNT) ? "weekday" : "long";
  return (
    <AppText role="heading" variant="label" color="secondary" className="py-3 text-center">
      {relativeLabels[date] ?? formatDate(date, style)}
    </AppText>
  );
}

interface MessageListProps {
  conversationId: string;
  members: ConversationMember[];
  query: UseInfiniteQueryResult<Message[]>;
}

export function MessageList({ conversationId, members, query }: MessageListProps): ReactElement {
  const { t } = useTranslation("messages");
  const session = useSession();
  const listRef = useRef<FlashListRef<ThreadItem>>(null);
  const allUnsentMessages = useUnsentMessages();
  const { undisplayedCount, reportVisibleSequences } = useReadMarker(conversationId, query.data ?? []);

  const items = useMemo(() => {
    const unsentMessages = allUnsentMessages.filter(({ body }) => body.conversationId === conversationId);
    return buildThreadItems(query.data ?? [], unsentMessages, session);
  }, [query.data, allUnsentMessages, conversationId, session]);

  // The list follows new messages only when it is near the end. The user's own message is always scrolled into view.
  const lastItem = items.at(-1);
  const lastUnsentKey = lastItem?.kind === "unsent" ? lastItem.key : null;
  useEffect(() => {
    if (lastUnsentKey) {
      listRef.current?.scrollToEnd({ animated: false });
    }
  }, [lastUnsentKey]);

  // The list reports only a change of the visible indices, which a new message does not always cause.
  const lastSequence = query.data?.at(-1)?.sequence;
  useEffect(() => listRef.current?.recomputeViewableItems(), [lastSequence]);

  function loadOlderMessages(): void {
    if (query.hasNextPage && !query.isFetching) {
      void query.fetchNextPage();
    }
  }

  if (items.length === 0) {
    return (
      <ScrollView keyboardShouldPersistTaps="handled" contentContainerClassName="p-4">
        <QueryContent query={query}>
          {() => (
            <Placeholder icon="chatbubble-ellipses-outline" title={t("thread.empty")} message={t("thread.emptyHint")} />
          )}
        </QueryContent>
      </ScrollView>
    );
  }

  return (
    <>
      <RecyclingList
        testID="message-list"
        ref={listRef}
        data={items}
        keyExtractor={(item) => item.key}
        renderItem={({ item }) => (
          <View key={item.key} className="w-full max-w-3xl self-center px-4 pb-2">
            {item.startsDay && <DaySeparator date={item.date} />}
            {item.kind === "sent" ? (
              <SentMessageBubble message={item.message} members={members} showsSender={item.startsSenderGroup} />
            ) : (
              <UnsentMessageBubble message={item.message} />
            )}
          </View>
        )}
        ListHeaderComponent={
          query.hasNextPage ? (
            <Button
              variant="text"
              label={t("thread.loadOlder")}
              isLoading={query.isFetchingNextPage}
              onPress={loadOlderMessages}
            />
          ) : null
        }
        onStartReached={loadOlderMessages}
        maintainVisibleContentPosition={CONTENT_POSITION}
        viewabilityConfig={VIEWABILITY_CONFIG}
        onViewableItemsChanged={({ viewableItems }) =>
          reportVisibleSequences(
            viewableItems.flatMap(({ item }) => (item?.kind === "sent" ? item.message.sequence : [])),
          )
        }
        keyboardShouldPersistTaps="handled"
      />
      {undisplayedCount > 0 && (
        <View className="absolute bottom-3 self-center">
          <Button
            icon="arrow-down"
            label={t("thread.newCount", { count: undisplayedCount })}
            onPress={() => listRef.current?.scrollToEnd()}
          />
        </View>
      )}
    </>
  );
}
