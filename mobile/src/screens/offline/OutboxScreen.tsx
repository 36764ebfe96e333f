import { useMutation } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { omitPendingAttachments, type OutboxEntry } from "../../offline/outboxEntry";
import { useDeactivatedAuthors } from "../../offline/useDeactivatedAuthors";
import { useLastSyncText } from "../../offline/useLastSyncText";
import { useOutbox, useUnsentEntries } from "../../offline/useOutbox";
import { DeactivatedAuthorCard } from "./DeactivatedAuthorCard";
import { OutboxEntryCard } from "./OutboxEntryCard";
import { useEntryDescriber } from "./useEntryDescriber";

export function OutboxScreen(): ReactElement {
  const { t } = useTranslation("offline");
  const outbox = useOutbox();
  const entries = omitPendingAttachments(useUnsentEntries());
  const deactivatedAuthors = useDeactivatedAuthors();
  const describeEntry = useEntryDescriber();
  const lastSyncText = useLastSyncText();
  const flush = useMutation({ mutationFn: () => outbox.flushEntries() });
  const [discardedEntry, setDiscardedEntry] = useState<OutboxEntry | null>(null);
  const rejectedEntries = entries.filter(({ status }) => status === "rejected");
  const pendingEntries = entries.filter(({ status }) => status === "pending");

  return (
    <Screen
      title={t("outbox.title")}
      footer={
        pendingEntries.length > 0 && (
          <Button
            isLarge
            icon="cloud-upload"
            label={t("outbox.sendNow")}
            isLoading={flush.isPending}
            onPress={flush.mutate}
          />
        )
      }
    >
      <QueryList
        query={{ data: entries, error: null, refetch: () => outbox.flushEntries() }}
        items={[...deactivatedAuthors, ...rejectedEntries, ...pendingEntries]}
        header={pendingEntries.length > 0 && <AppText color="secondary">{t("outbox.hint")}</AppText>}
        emptyState={{ icon: "cloud-done-outline", title: t("outbox.empty"), message: lastSyncText }}
        renderItem={(item) =>
          "entries" in item ? (
            <DeactivatedAuthorCard author={item} />
          ) : (
            <OutboxEntryCard entry={item} title={describeEntry(item)} onDiscard={() => setDiscardedEntry(item)} />
          )
        }
      />
      {discardedEntry && (
        <ConfirmDialog
          isDestructive
          question={t("outbox.discardQuestion")}
          consequence={t("outbox.discardConsequence")}
          facts={[{ label: t("outbox.untitledEntry"), value: describeEntry(discardedEntry) }]}
          confirmLabel={t("outbox.discardConfirm")}
          onConfirm={() => outbox.discardEntry(discardedEntry)}
          onClose={() => setDiscardedEntry(null)}
        />
      )}
    </Screen>
  );
}
