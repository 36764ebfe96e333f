import { CommonActions } from "@react-navigation/native";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { RequestError } from "../../api/requestError";
import { AppText } from "../../components/AppText";
import { Badge } from "../../components/Badge";
import { Button, IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { Notice } from "../../components/Notice";
import { useToast } from "../../components/Toast";
import { useErrorTranslator } from "../../i18n/useErrorTranslator";
import { useFormatters } from "../../i18n/useFormatters";
import type { OutboxEntry, OutboxRejection } from "../../offline/outboxEntry";
import { useOutbox, useUploadProgress } from "../../offline/useOutbox";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { resolveStoredRoute } from "../../routing/resolveStoredRoute";

const TEXT_FIELDS = ["title", "body", "description", "note", "notes", "objective", "substitution", "text", "value"];

/** The text that the user typed, which they can copy when the record no longer accepts it. */
function getTypedText({ body }: OutboxEntry): string {
  return TEXT_FIELDS.map((name) => Reflect.get(body, name))
    .filter(Boolean)
    .join("\n");
}

function RejectionDetails({ entry, rejection }: { entry: OutboxEntry; rejection: OutboxRejection }): ReactElement {
  const { t } = useTranslation(["offline", "common"]);
  const navigation = useAppNavigation();
  const translateError = useErrorTranslator();
  const { showError } = useToast();
  const outbox = useOutbox();
  const { editRoute } = entry;
  const typedText = getTypedText(entry);
  const error = new RequestError(rejection.code, `Outbox entry id=${entry.id} was rejected`, rejection.details);

  return (
    <View className="gap-2 px-3 pb-3">
      <Notice tone="warning" title={t("outbox.rejected")} message={translateError(error)} />
      {typedText !== "" && <AppText selectable>{typedText}</AppText>}
      <View className="flex-row flex-wrap gap-2">
        <Button
          variant="tonal"
          className="grow"
          label={t("common:actions.retry")}
          onPress={() => outbox.retryEntry(entry).catch(showError)}
        />
        {editRoute && (
          <Button
            variant="tonal"
            className="grow"
            label={t("common:actions.edit")}
            onPress={() =>
              navigation.dispatch(CommonActions.navigate(...resolveStoredRoute(editRoute.name, editRoute.params)))
            }
          />
        )}
      </View>
    </View>
  );
}

interface OutboxEntryCardProps {
  entry: OutboxEntry;
  title: string;
  onDiscard(): void;
}

export function OutboxEntryCard({ entry, title, onDiscard }: OutboxEntryCardProps): ReactElement {
  const { t } = useTranslation("offline");
  const { formatDateTime } = useFormatters();
  const progress = useUploadProgress(entry.id);
  const statusLabel =
    progress === null ? t("outbox.pending") : t("outbox.uploading", { percent: Math.round(progress * 100) });

  return (
    <Card>
      <ListRow
        title={title}
        subtitle={formatDateTime(entry.createdAt)}
        trailing={<IconButton icon="trash-outline" label={t("outbox.discard", { title })} onPress={onDiscard} />}
      >
        {entry.status === "pending" && <Badge icon="cloud-upload-outline" tone="warning" label={statusLabel} />}
      </ListRow>
      {entry.rejection && <RejectionDetails entry={entry} rejection={entry.rejection} />}
    </Card>
  );
}
