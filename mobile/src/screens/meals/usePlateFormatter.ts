import type { MealPlate } from "@nidelle/contracts";
import { useAllergenFormatters } from "../../components/meals/allergenLabels";

/** Returns a function that adds to a child's name the needs that the meal affects: "Léa (Arachides)". */
export function usePlateFormatter(): (plate: MealPlate, name: string) => string {
  const { formatAllergen } = useAllergenFormatters();
  return ({ findings, dietDescriptions }, name) => {
    const affectedFindings = findings.filter(({ verdict }) => verdict !== "no_match");
    const reasons = [...affectedFindings.map(({ allergen }) => formatAllergen(allergen)), ...dietDescriptions];
    return reasons.length > 0 ? `${name} (${reasons.join(", ")})` : name;
  };
}
