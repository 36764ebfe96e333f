import { developmentEndpoints, listDomains, listScoredCriteria, type Observation } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { useListedChild } from "../../../api/children";
import { CREATE_OBSERVATION, DELETE_OBSERVATION, usePendingEditApplier } from "../../../api/development";
import { useEndpointPages } from "../../../api/useEndpoint";
import { AppText } from "../../../components/AppText";
import { Badge } from "../../../components/Badge";
import { Card } from "../../../components/Card";
import { QueryList } from "../../../components/QueryList";
import { Screen } from "../../../components/layout/Screen";
import { useFormatters } from "../../../i18n/useFormatters";
import { usePendingEntries } from "../../../offline/useOutbox";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { DomainProgressChart } from "./DomainProgressChart";

interface ObservationItem extends Pick<
  Observation,
  "id" | "at" | "notes" | "scores" | "criteria" | "mediaIds" | "authorName"
> {
  /** True while the observation exists only in the outbox. */
  isPending?: boolean;
}

function ObservationCard({ item }: { item: ObservationItem }): ReactElement {
  const { t } = useTranslation("development");
  const navigation = useAppNavigation();
  const { formatDateTime } = useFormatters();
  return (
    <Card>
      <Pressable
        role="button"
        disabled={item.isPending}
        onPress={() => navigation.navigate("Observation", { observationId: item.id })}
        className="gap-2 p-3 active:opacity-60"
      >
        <View className="flex-row flex-wrap items-center justify-between gap-x-3">
          <AppText variant="strong">{formatDateTime(item.at)}</AppText>
          <AppText variant="caption" color="secondary">
            {item.authorName}
          </AppText>
        </View>
        {item.notes !== "" && <AppText numberOfLines={3}>{item.notes}</AppText>}
        <View className="flex-row flex-wrap gap-1">
          {item.isPending && <Badge icon="cloud-upload-outline" tone="warning" label={t("observations.pending")} />}
          {listDomains(listScoredCriteria(item)).map((domain) => (
            <Badge key={domain} icon="leaf" tone="development" label={domain} />
          ))}
          {item.mediaIds.length > 0 && (
            <Badge
              icon="image"
              tone="secondary"
              label={t("observations.mediaCount", { count: item.mediaIds.length })}
            />
          )}
        </View>
      </Pressable>
    </Card>
  );
}

export function ObservationListPanel({ childId }: { childId: string }): ReactElement {
  const { t } = useTranslation("development");
  const observationsQuery = useEndpointPages(developmentEndpoints.listObservations, { query: { childId } });
  const applyPendingEdits = usePendingEditApplier(observationsQuery.dataUpdatedAt);
  const deletedIds = usePendingEntries(DELETE_OBSERVATION, observationsQuery.dataUpdatedAt).map(
    ({ targetId }) => targetId,
  );
  const observations = observationsQuery.data?.map(applyPendingEdits) ?? [];
  const queuedItems = usePendingEntries(CREATE_OBSERVATION, observationsQuery.dataUpdatedAt)
    .filter(({ body }) => body.childId === childId && !observations.some(({ id }) => id === body.id))
    .map(({ body, status, author }) => ({
      ...body,
      criteria: [],
      authorName: author.name,
      isPending: status === "pending",
    }))
    .reverse();

  return (
    <QueryList<ObservationItem>
      query={observationsQuery}
      items={[...queuedItems, ...observations].filter(({ id }) => !deletedIds.includes(id))}
      header={<DomainProgressChart childId={childId} />}
      emptyState={{ icon: "eye-outline", title: t("observations.empty"), message: t("observations.emptyHint") }}
      renderItem={(item) => <ObservationCard item={item} />}
    />
  );
}

export function ObservationListScreen({ route }: ScreenProps<"ObservationList">): ReactElement {
  const { childId } = route.params;
  const { t } = useTranslation("development");
  const navigation = useAppNavigation();
  const child = useListedChild(childId);
  return (
    <Screen
      title={child ? t("observations.childTitle", { name: child.firstName }) : t("observations.title")}
      primaryAction={{
        label: t("observations.add"),
        onPress: () => navigation.navigate("NewObservation", { childId }),
      }}
    >
      <ObservationListPanel childId={childId} />
    </Screen>
  );
}
