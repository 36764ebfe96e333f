import { VERDICT_REQUIREMENTS, type MealPlate } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../../components/AppText";
import { useAllergenFormatters } from "../../components/meals/allergenLabels";
import { SeverityBadge } from "./SeverityBadge";

const REQUIREMENT_COLORS = { substitution: "danger", manual_check: "warning", none: "secondary" } as const;

/** Every allergy and diet of the child, matching or not, because a substitution must avoid all of them. */
export function PlateFindings({ plate }: { plate: MealPlate }): ReactElement {
  const { t } = useTranslation("meals");
  const { formatAllergen } = useAllergenFormatters();
  const titleColor = plate.isPresent ? "foreground" : "secondary";
  const findings = [...plate.findings].sort(
    (first, second) => Number(first.verdict === "no_match") - Number(second.verdict === "no_match"),
  );
  return (
    <View className="gap-2">
      {findings.map(({ allergen, severity, verdict }, index) => (
        <View key={index} className="gap-0.5">
          <View className="flex-row flex-wrap items-center gap-x-2">
            <AppText variant="strong" color={titleColor} className="shrink">
              {formatAllergen(allergen)}
            </AppText>
            <SeverityBadge severity={severity} isMuted={!plate.isPresent} />
          </View>
          <AppText
            variant={verdict === "no_match" ? "caption" : "label"}
            color={plate.isPresent ? REQUIREMENT_COLORS[VERDICT_REQUIREMENTS[verdict]] : "secondary"}
          >
            {t(`verdicts.${verdict}`)}
          </AppText>
        </View>
      ))}
      {plate.dietFindings.map(({ description, verdict }, index) => (
        <View key={index} className="gap-0.5">
          <AppText variant="strong" color={titleColor}>
            {t("safety.dietSummary", { names: description })}
          </AppText>
          <AppText
            variant={verdict === "suitable" ? "caption" : "label"}
            color={verdict === "suitable" ? "secondary" : titleColor}
          >
            {t(`dietVerdicts.${verdict}`)}
          </AppText>
        </View>
      ))}
    </View>
  );
}
