import { childEndpoints, getFullName, isSimilarChild, type MergePreview } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { RequestError } from "../../../api/requestError";
import { useEndpointMutation, useEndpointQuery } from "../../../api/useEndpoint";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { ConfirmDialog } from "../../../components/ConfirmDialog";
import { FactCard } from "../../../components/FactList";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { Section } from "../../../components/layout/Section";
import { useAllergenFormatters } from "../../../components/meals/allergenLabels";
import { Notice } from "../../../components/Notice";
import { Placeholder } from "../../../components/Placeholder";
import { QueryContent } from "../../../components/QueryContent";
import { useErrorTranslator } from "../../../i18n/useErrorTranslator";
import { useFormatters } from "../../../i18n/useFormatters";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { ChildSummaryRow } from "./ChildSummaryRow";
import { MergedPersonCard } from "./MergedPersonCard";

function MergeReview({ preview }: { preview: MergePreview }): ReactElement {
  const { child, duplicate } = preview;
  const { t } = useTranslation(["children", "common"]);
  const navigation = useAppNavigation();
  const { formatDate } = useFormatters();
  const { formatAllergen } = useAllergenFormatters();
  const mergeChildren = useEndpointMutation(childEndpoints.mergeChildren);
  const [isRetainedById, setIsRetainedById] = useState<Record<string, boolean | undefined>>({});
  const [isConfirming, setIsConfirming] = useState(false);
  const undecidedCount = preview.people.filter(
    ({ id, isExcluded }) => !isExcluded && isRetainedById[id] === undefined,
  ).length;

  async function mergeRecords(): Promise<void> {
    const removedPersonIds = preview.people.map(({ id }) => id).filter((id) => !isRetainedById[id]);
    await mergeChildren.mutateAsync({
      params: { id: child.id },
      body: { duplicateChildId: duplicate.id, removedPersonIds },
    });
    navigation.goBack();
  }

  return (
    <>
      <Card>
        <ChildSummaryRow child={child} badgeLabel={t("merge.retainedBadge")} />
        <ChildSummaryRow child={duplicate} badgeLabel={t("merge.duplicateBadge")} />
      </Card>
      {!isSimilarChild(child, duplicate) && <Notice tone="warning" message={t("merge.dissimilarWarning")} />}
      <Section title={t("merge.resultTitle")}>
        <FactCard
          facts={[
            { label: t("common:fields.firstDay"), value: formatDate(preview.startDate) },
            { label: t("common:fields.lastDay"), value: preview.endDate && formatDate(preview.endDate) },
            { label: t("merge.allergies"), value: preview.allergens.map(formatAllergen).join(", ") },
            { label: t("merge.medications"), value: preview.medicationNames.join(", ") },
            { label: t("restrictions.title"), value: preview.restrictedNames.join(", ") },
            {
              label: t("merge.endedAuthorizations"),
              value: preview.endedAuthorizations.map(({ title }) => title).join("\n"),
            },
            { label: t("merge.archivedForms"), value: preview.archivedForms.map(({ title }) => title).join("\n") },
          ]}
        />
      </Section>
      {preview.people.length > 0 && (
        <Section title={t("merge.peopleTitle")}>
          <View className="gap-2">
            {preview.people.map((person) => (
              <MergedPersonCard
                key={person.id}
                person={person}
                isRetained={isRetainedById[person.id]}
                onChange={(isRetained) => setIsRetainedById({ ...isRetainedById, [person.id]: isRetained })}
              />
            ))}
          </View>
        </Section>
      )}
      {undecidedCount > 0 && <Notice tone="primary" message={t("merge.undecided", { count: undecidedCount })} />}
      <Button isLarge label={t("merge.submit")} isDisabled={undecidedCount > 0} onPress={() => setIsConfirming(true)} />
      {isConfirming && (
        <ConfirmDialog
          question={t("merge.question")}
          consequence={t("merge.consequence", { name: getFullName(child) })}
          confirmLabel={t("merge.confirm")}
          onConfirm={mergeRecords}
          onClose={() => setIsConfirming(false)}
        />
      )}
    </>
  );
}

function MedicationConflict({ error }: { error: RequestError }): ReactElement {
  const { t } = useTranslation("children");
  const navigation = useAppNavigation();
  const translateError = useErrorTranslator();
  return (
    <Placeholder
      icon="medkit-outline"
      title={t("merge.medicationConflict")}
      message={translateError(error)}
      action={{ label: t("merge.openMedications"), onPress: () => navigation.navigate("MedicationList") }}
    />
  );
}

export function ChildMergeScreen({ route }: ScreenProps<"ChildMerge">): ReactElement {
  const { childId, duplicateChildId } = route.params;
  const { t } = useTranslation("children");
  const previewQuery = useEndpointQuery(childEndpoints.previewMerge, {
    params: { id: childId },
    query: { duplicateChildId },
  });
  const { error } = previewQuery;
  return (
    <Screen title={t("merge.title")}>
      <ScrollContent>
        {error instanceof RequestError && error.code === "MERGE_MEDICATION_CONFLICT" ? (
          <MedicationConflict error={error} />
        ) : (
          <QueryContent query={previewQuery}>{(preview) => <MergeReview preview={preview} />}</QueryContent>
        )}
      </ScrollContent>
    </Screen>
  );
}
