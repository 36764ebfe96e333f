import { useTranslation } from "react-i18next";
import type { OutboxEntry } from "../../offline/outboxEntry";

export function useEntryDescriber(): (entry: OutboxEntry) => string {
  const { t, i18n } = useTranslation("offline");
  return ({ description }) =>
    i18n.t(description.key, { defaultValue: t("outbox.untitledEntry"), replace: description.values });
}
