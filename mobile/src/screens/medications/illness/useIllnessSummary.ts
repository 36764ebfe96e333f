import { formatTemperature, type IllnessReport } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";

/** Returns a function that lists a report's temperature and symptoms on one line. */
export function useIllnessSummary(): (report: IllnessReport) => string {
  const { t, i18n } = useTranslation("medications");
  return ({ temperatureCelsius, temperatureMethod, symptoms }) => {
    const findings: string[] = symptoms.map((symptom) => t(`illness.symptoms.${symptom}`));
    if (temperatureCelsius && temperatureMethod) {
      const method = t(`illness.methods.${temperatureMethod}`).toLowerCase();
      findings.unshift(`${formatTemperature(temperatureCelsius, i18n.language)} (${method})`);
    }
    return findings.join(" · ");
  };
}
