import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { RequestError } from "../../api/requestError";
import { IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { DestructiveButton } from "../../components/ConfirmDialog";
import { ListRow } from "../../components/ListRow";
import { useToast } from "../../components/Toast";
import { useErrorTranslator } from "../../i18n/useErrorTranslator";
import type { QueuedUpload } from "../../media/uploadQueue";
import { useQueuedUploads } from "../../media/useMediaUpload";
import type { OutboxEntry } from "../../offline/outboxEntry";
import { useOutbox, useUploadProgress } from "../../offline/useOutbox";
import { PersistedMediaThumbnail } from "../../components/media/MediaThumbnail";

function UploadProgressBar({ label, fraction }: { label: string; fraction: number }): ReactElement {
  const percentage = Math.round(fraction * 100);
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percentage}
      className="mt-1 h-2 w-full overflow-hidden rounded-full bg-primary-tint"
    >
      <View className="h-full bg-primary" style={{ width: `${percentage}%` }} />
    </View>
  );
}

function QueuedUploadRow({ entry }: { entry: OutboxEntry<QueuedUpload> }): ReactElement {
  const { t } = useTranslation("media");
  const translateError = useErrorTranslator();
  const { showError } = useToast();
  const outbox = useOutbox();
  const fraction = useUploadProgress(entry.id);
  const { rejection } = entry;
  const idleTitle = t(rejection ? "queue.rejected" : "queue.waiting");

  return (
    <ListRow
      leading={
        <View className="w-20">
          <PersistedMediaThumbnail file={entry.body.file} />
        </View>
      }
      title={fraction === null ? idleTitle : t("queue.uploading")}
      subtitle={
        rejection &&
        translateError(new RequestError(rejection.code, `Upload id=${entry.id} was rejected`, rejection.details))
      }
      trailing={
        <View className="flex-row">
          {fraction === null && (
            <IconButton
              icon="refresh"
              label={t("queue.retry")}
              onPress={() => outbox.retryEntry(entry).catch(showError)}
            />
          )}
          <DestructiveButton
            icon="close"
            label={t("queue.discard")}
            question={t("queue.discardQuestion")}
            consequence={t("queue.discardConsequence")}
            confirmLabel={t("queue.discardConfirm")}
            onConfirm={() => outbox.discardEntry(entry)}
          />
        </View>
      }
    >
      {fraction !== null && <UploadProgressBar label={t("queue.uploading")} fraction={fraction} />}
    </ListRow>
  );
}

/** The gallery uploads that the server has not stored yet. */
export function UploadQueue(): ReactElement | null {
  const entries = useQueuedUploads().filter(({ body }) => body.fields.purpose === "gallery");
  if (entries.length === 0) {
    return null;
  }
  return (
    <Card>
      {entries.map((entry) => (
        <QueuedUploadRow key={entry.id} entry={entry} />
      ))}
    </Card>
  );
}
