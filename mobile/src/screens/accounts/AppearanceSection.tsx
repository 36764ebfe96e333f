import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useStore } from "zustand";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { Section } from "../../components/layout/Section";
import { useToast } from "../../components/Toast";
import { useRuntime } from "../../runtime/useRuntime";
import { APPEARANCES } from "../../theme/appearanceStore";

export function AppearanceSection(): ReactElement {
  const { t } = useTranslation("accounts");
  const { showError } = useToast();
  const { appearance, setAppearance } = useStore(useRuntime().appearanceStore);
  return (
    <Section title={t("appearance.title")}>
      <SegmentedFilter
        label={t("appearance.title")}
        options={APPEARANCES.map((value) => ({ value, label: t(`appearance.${value}`) }))}
        value={appearance}
        onChange={(value) => setAppearance(value).catch(showError)}
      />
    </Section>
  );
}
