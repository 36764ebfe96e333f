import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useRoster } from "../../api/attendance/queries";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { useToast } from "../../components/Toast";
import { useFormatters } from "../../i18n/useFormatters";
import type { OutboxEntry } from "../../offline/outboxEntry";
import type { DeactivatedAuthor } from "../../offline/useDeactivatedAuthors";
import { useOutbox } from "../../offline/useOutbox";
import { useEntryDescriber } from "./useEntryDescriber";

/** An entry whose body has no `childId`, such as a correction, is ordered by its child. */
function getChildId({ body, orderingKey }: OutboxEntry): string {
  return "childId" in body ? String(body.childId) : orderingKey;
}

export function DeactivatedAuthorCard({ author: { id, name, entries } }: { author: DeactivatedAuthor }): ReactElement {
  const { t } = useTranslation("offline");
  const { formatDateTime } = useFormatters();
  const { showError } = useToast();
  const describeEntry = useEntryDescriber();
  const outbox = useOutbox();
  const isManager = useSession().user.role === "manager";
  const childIds = useRoster().data?.children.map((child) => child.id) ?? [];
  // A shared device can have entries from before its registration, about the children of another group.
  const listedEntries = entries.filter((entry) => isManager || childIds.includes(getChildId(entry)));

  return (
    <Card>
      <View className="gap-2 p-3">
        <AppText role="heading" variant="strong">
          {t("deactivatedAuthor.title", { name, count: entries.length })}
        </AppText>
        <AppText color="secondary">
          {t(isManager ? "deactivatedAuthor.hint" : "deactivatedAuthor.sharedDeviceHint")}
        </AppText>
        {isManager && (
          <Button
            icon="cloud-upload"
            label={t("deactivatedAuthor.submit")}
            onPress={() => outbox.submitEntriesOnBehalfOf(id).catch(showError)}
          />
        )}
      </View>
      {listedEntries.map((entry) => (
        <ListRow key={entry.idempotencyKey} title={describeEntry(entry)} subtitle={formatDateTime(entry.createdAt)} />
      ))}
    </Card>
  );
}
