import type { Home, SetupStep } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useSession } from "../../../auth/useSession";
import { AppText } from "../../../components/AppText";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { Icon } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { useAppNavigation } from "../../../routing/useAppNavigation";

interface ChecklistStep {
  name: SetupStep | "group" | "contact";
  isDone: boolean;
  onPress(): void;
}

function useChecklistSteps({ roster, paperwork: { missingSetupSteps } }: Home): ChecklistStep[] {
  const { navigate } = useAppNavigation();
  const { facility } = useSession();
  const steps: ChecklistStep[] = [
    { name: "group", isDone: roster.groups.length > 0, onPress: () => navigate("GroupForm", {}) },
    { name: "children", isDone: !missingSetupSteps.includes("children"), onPress: () => navigate("ChildForm", {}) },
    { name: "educators", isDone: !missingSetupSteps.includes("educators"), onPress: () => navigate("UserForm", {}) },
    { name: "contact", isDone: Boolean(facility.address && facility.phone), onPress: () => navigate("FacilityForm") },
    { name: "guardians", isDone: !missingSetupSteps.includes("guardians"), onPress: () => navigate("ChildList") },
  ];
  return steps.filter(({ name }) => facility.type !== "home" || name !== "educators");
}

function StepNumber({ number, isNext }: { number: number; isNext: boolean }): ReactElement {
  return (
    <View
      aria-hidden
      className={`h-8 w-8 items-center justify-center rounded-full ${isNext ? "bg-primary" : "bg-inset"}`}
    >
      <AppText variant="label" color={isNext ? "on-primary" : "secondary"} maxFontSizeMultiplier={1.3}>
        {number}
      </AppText>
    </View>
  );
}

/** Renders nothing once the facility has children, an educator and an invited guardian. */
export function SetupChecklist({ home }: { home: Home }): ReactElement | null {
  const { t } = useTranslation(["home", "imports"]);
  const navigation = useAppNavigation();
  const steps = useChecklistSteps(home);
  const { missingSetupSteps } = home.paperwork;
  if (missingSetupSteps.length === 0) {
    return null;
  }
  const doneCount = steps.filter(({ isDone }) => isDone).length;
  const nextStep = steps.find(({ isDone }) => !isDone);
  const hasChildren = !missingSetupSteps.includes("children");

  /** A child requires a group, and a guardian requires a child. */
  function isAvailable({ name }: ChecklistStep): boolean {
    return (name !== "children" || home.roster.groups.length > 0) && (name !== "guardians" || hasChildren);
  }

  return (
    <Card>
      <View className="gap-2 p-4">
        <AppText role="heading" variant="title">
          {t("setup.title")}
        </AppText>
        <View aria-hidden className="flex-row gap-1">
          {steps.map(({ name }, index) => (
            <View
              key={name}
              className={`h-1.5 flex-1 rounded-full ${index < doneCount ? "bg-primary" : "bg-primary-tint"}`}
            />
          ))}
        </View>
        <AppText variant="caption" color="secondary">
          {t("setup.progress", { count: doneCount, total: steps.length })}
        </AppText>
      </View>
      {steps.map((step, index) => (
        <View
          key={step.name}
          className={`border-t border-divider px-1 ${step === nextStep ? "bg-primary-tint" : "bg-card"}`}
        >
          {step.isDone ? (
            <ListRow
              leading={<Icon name="checkmark-circle" color="success" size={32} />}
              title={t(`setup.steps.${step.name}.done`)}
            />
          ) : (
            <ListRow
              leading={<StepNumber number={index + 1} isNext={step === nextStep} />}
              title={t(`setup.steps.${step.name}.title`)}
              subtitle={t(`setup.steps.${step.name}.hint`)}
              onPress={isAvailable(step) ? step.onPress : undefined}
            />
          )}
        </View>
      ))}
      {!hasChildren && (
        <View className="gap-2 border-t border-divider p-4">
          <AppText variant="caption" color="secondary">
            {t("setup.importHint")}
          </AppText>
          <Button
            variant="tonal"
            icon="cloud-upload"
            label={t("imports:roster.title")}
            onPress={() => navigation.navigate("RosterImport")}
          />
        </View>
      )}
    </Card>
  );
}
