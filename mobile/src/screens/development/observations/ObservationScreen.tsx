import {
  canEditObservation,
  getFullName,
  groupByDomain,
  listScoredCriteria,
  type Observation,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useListedChild } from "../../../api/children";
import { DELETE_OBSERVATION, useObservation } from "../../../api/development";
import { useSession } from "../../../auth/useSession";
import { AppText } from "../../../components/AppText";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { ProgressBar } from "../../../components/charts/ProgressBar";
import { DestructiveButton } from "../../../components/ConfirmDialog";
import { FactList } from "../../../components/FactList";
import { QueryContent } from "../../../components/QueryContent";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { Section } from "../../../components/layout/Section";
import { useFormatters } from "../../../i18n/useFormatters";
import { useOutbox } from "../../../offline/useOutbox";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { AttachedMediaThumbnail } from "./AttachedMediaThumbnail";

function ObservationActions({ observation, childName }: { observation: Observation; childName: string }): ReactElement {
  const { t } = useTranslation("development");
  const navigation = useAppNavigation();
  const outbox = useOutbox();
  const observationId = observation.id;

  async function deleteObservation(): Promise<void> {
    await outbox.submitEntry(DELETE_OBSERVATION, {
      targetId: observationId,
      params: { id: observationId },
      body: {},
      orderingKey: observation.childId,
      description: { key: "development:observations.outboxDeletion", values: { name: childName } },
    });
    navigation.goBack();
  }

  return (
    <>
      <Button
        variant="tonal"
        icon="create-outline"
        label={t("observations.edit")}
        onPress={() => navigation.navigate("ObservationEdit", { observationId })}
      />
      <DestructiveButton
        label={t("observations.delete")}
        question={t("observations.deleteQuestion")}
        consequence={t("observations.deleteConsequence")}
        confirmLabel={t("observations.deleteConfirm")}
        onConfirm={deleteObservation}
      />
    </>
  );
}

function ObservationDetails({ observation }: { observation: Observation }): ReactElement {
  const { t } = useTranslation(["development", "common"]);
  const { formatDateTime } = useFormatters();
  const { user } = useSession();
  const child = useListedChild(observation.childId);
  const facts = [
    { label: t("observations.child"), value: child && getFullName(child) },
    { label: t("common:fields.date"), value: formatDateTime(observation.at) },
    { label: t("observations.author"), value: observation.authorName },
    { label: t("observations.grid"), value: observation.gridName },
  ];

  return (
    <>
      <Card className="gap-3 p-4">
        {observation.notes !== "" && <AppText selectable>{observation.notes}</AppText>}
        <FactList facts={facts} />
      </Card>
      {observation.mediaIds.length > 0 && (
        <Section title={t("observations.media")}>
          <View className="flex-row flex-wrap gap-2">
            {observation.mediaIds.map((mediaId) => (
              <View key={mediaId} className="w-28">
                <AttachedMediaThumbnail mediaId={mediaId} />
              </View>
            ))}
          </View>
        </Section>
      )}
      {groupByDomain(listScoredCriteria(observation)).map(({ domain, items }) => (
        <Section key={domain} title={domain}>
          <Card className="gap-3 p-4">
            {items.map(({ id, label, scale, levelIndex, levelLabel }) => (
              <ProgressBar
                key={id}
                tone="development"
                label={label}
                valueText={levelLabel}
                ratio={(levelIndex + 1) / scale.length}
              />
            ))}
          </Card>
        </Section>
      ))}
      {canEditObservation(user, observation) && (
        <ObservationActions observation={observation} childName={child?.firstName ?? ""} />
      )}
    </>
  );
}

export function ObservationScreen({ route }: ScreenProps<"Observation">): ReactElement {
  const { t } = useTranslation("development");
  const observationQuery = useObservation(route.params.observationId);
  return (
    <Screen title={t("observations.recordTitle")}>
      <ScrollContent onRefresh={observationQuery.refetch}>
        <QueryContent query={observationQuery}>
          {(observation) => <ObservationDetails observation={observation} />}
        </QueryContent>
      </ScrollContent>
    </Screen>
  );
}
