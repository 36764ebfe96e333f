import { absenceEndpoints } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useHolidaySuggestions } from "../../api/absences";
import { useEndpointMutation } from "../../api/useEndpoint";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { ErrorNotice } from "../../components/Notice";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { toggleItem } from "../../utils/toggleItem";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { usePeriodFormatter } from "../../i18n/usePeriodFormatter";

export function HolidaySuggestionsScreen(): ReactElement {
  const { t } = useTranslation("absences");
  const navigation = useAppNavigation();
  const formatPeriod = usePeriodFormatter();
  const suggestionsQuery = useHolidaySuggestions();
  const createClosures = useEndpointMutation(absenceEndpoints.createClosureBatch);
  const [excludedIds, setExcludedIds] = useState<string[]>([]);
  const items = (suggestionsQuery.data ?? []).map((holiday) => ({ id: `${holiday.from}:${holiday.name}`, holiday }));
  const closures = items.filter(({ id }) => !excludedIds.includes(id)).map(({ holiday }) => holiday);

  const footer = items.length > 0 && (
    <>
      <ErrorNotice error={createClosures.error} />
      <Button
        isLarge
        label={t("holidays.confirm", { count: closures.length })}
        isDisabled={closures.length === 0}
        isLoading={createClosures.isPending}
        onPress={() => createClosures.mutate({ body: { closures } }, { onSuccess: () => navigation.goBack() })}
      />
    </>
  );

  return (
    <Screen title={t("holidays.title")} footer={footer}>
      <QueryList
        query={suggestionsQuery}
        items={items}
        header={items.length > 0 && <AppText color="secondary">{t("holidays.hint")}</AppText>}
        emptyState={{ icon: "checkmark-done", title: t("holidays.empty") }}
        renderItem={({ id, holiday }) => (
          <Card>
            <ListRow
              title={holiday.name}
              subtitle={formatPeriod(holiday)}
              isChecked={!excludedIds.includes(id)}
              onPress={() => setExcludedIds((ids) => toggleItem(ids, id))}
            />
          </Card>
        )}
      />
    </Screen>
  );
}
