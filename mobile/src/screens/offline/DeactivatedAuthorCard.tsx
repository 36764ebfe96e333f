import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { useToast } from "../../components/Toast";
import { useFormatters } from "../../i18n/useFormatters";
import type { DeactivatedAuthor } from "../../offline/useDeactivatedAuthors";
import { useOutbox } from "../../offline/useOutbox";
import { useEntryDescriber } from "./useEntryDescriber";

export function DeactivatedAuthorCard({ author: { id, name, entries } }: { author: DeactivatedAuthor }): ReactElement {
  const { t } = useTranslation("offline");
  const { formatDateTime } = useFormatters();
  const { showError } = useToast();
  const describeEntry = useEntryDescriber();
  const outbox = useOutbox();

  return (
    <Card>
      <View className="gap-2 p-3">
        <AppText role="heading" variant="strong">
          {t("deactivatedAuthor.title", { name, count: entries.length })}
        </AppText>
        <AppText color="secondary">{t("deactivatedAuthor.hint")}</AppText>
        <Button
          icon="cloud-upload"
          label={t("deactivatedAuthor.submit")}
          onPress={() => outbox.submitEntriesOnBehalfOf(id).catch(showError)}
        />
      </View>
      {entries.map((entry) => (
        <ListRow key={entry.idempotencyKey} title={describeEntry(entry)} subtitle={formatDateTime(entry.createdAt)} />
      ))}
    </Card>
  );
}
