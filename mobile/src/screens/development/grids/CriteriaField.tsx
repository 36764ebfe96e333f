import { listDomains, type Criterion, type CreateGridInput } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useController, type Control } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../../../components/AppText";
import { Button } from "../../../components/Button";
import { Chip } from "../../../components/Chip";
import { Notice } from "../../../components/Notice";
import { useAdapters } from "../../../runtime/useRuntime";
import { CriterionSheet } from "./CriterionSheet";
import { DomainCard } from "./DomainCard";
import { upsertCriterion } from "./gridFormValues";
import { useFieldDescriptions } from "../../../components/form/useFieldDescription";

export function CriteriaField({ control }: { control: Control<CreateGridInput> }): ReactElement {
  const { t } = useTranslation("development");
  const { generateUuid } = useAdapters();
  const {
    field: { value: criteria, onChange },
    fieldState,
  } = useController({ control, name: "criteria" });
  useFieldDescriptions(Object.fromEntries(criteria.map(({ label }, index) => [`criteria.${index}`, { label }])));
  const [editedCriterion, setEditedCriterion] = useState<Criterion | null>(null);
  const [isReordering, setIsReordering] = useState(false);
  const otherCriteria = criteria.filter(({ id }) => id !== editedCriterion?.id);

  function openNewCriterion(values: Partial<Criterion>): void {
    const defaultScale = [t("grids.defaultScale.low"), t("grids.defaultScale.middle"), t("grids.defaultScale.high")];
    const scale = criteria.at(-1)?.scale ?? defaultScale;
    setEditedCriterion({ domain: "", label: "", scale, ...values, id: generateUuid() });
  }

  function applyCriteria(nextCriteria: Criterion[]): void {
    setEditedCriterion(null);
    onChange(nextCriteria);
  }

  return (
    <>
      <View className="flex-row flex-wrap items-center justify-between gap-2">
        <AppText role="heading" variant="heading">
          {t("grids.domains")}
        </AppText>
        {criteria.length > 1 && (
          <Chip
            role="checkbox"
            label={t("grids.reorder")}
            isSelected={isReordering}
            onPress={() => setIsReordering(!isReordering)}
          />
        )}
      </View>
      {listDomains(criteria).map((domain) => (
        <DomainCard
          key={domain}
          domain={domain}
          criteria={criteria}
          isReordering={isReordering}
          onChange={onChange}
          onEditCriterion={setEditedCriterion}
          onAddCriterion={openNewCriterion}
        />
      ))}
      <Button variant="tonal" icon="add" label={t("grids.addDomain")} onPress={() => openNewCriterion({})} />
      {fieldState.error?.message && <Notice tone="warning" message={fieldState.error.message} />}
      {editedCriterion && (
        <CriterionSheet
          criterion={editedCriterion}
          onApply={(values) => applyCriteria(upsertCriterion(criteria, values))}
          onRemove={otherCriteria.length < criteria.length ? () => applyCriteria(otherCriteria) : undefined}
          onClose={() => setEditedCriterion(null)}
        />
      )}
    </>
  );
}
