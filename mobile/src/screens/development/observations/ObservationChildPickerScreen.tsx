import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Screen } from "../../../components/layout/Screen";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { ObservedChildList } from "./ObservedChildList";

export function ObservationChildPickerScreen(): ReactElement {
  const { t } = useTranslation("development");
  const navigation = useAppNavigation();
  return (
    <Screen title={t("observations.chooseChild")}>
      <ObservedChildList onSelect={(childId) => navigation.replace("NewObservation", { childId })} />
    </Screen>
  );
}
