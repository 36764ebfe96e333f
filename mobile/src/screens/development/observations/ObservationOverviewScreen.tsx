import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Screen } from "../../../components/layout/Screen";
import { SplitView, useDetailSelection } from "../../../components/layout/SplitView";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { ObservationListPanel } from "./ObservationListScreen";
import { ObservedChildList } from "./ObservedChildList";
import { useObservedChildren } from "./useObservedChildren";

export function ObservationOverviewScreen(): ReactElement {
  const { t } = useTranslation("development");
  const navigation = useAppNavigation();
  const { activeChildren: children, hasDates } = useObservedChildren();
  const { selectedId, openDetail } = useDetailSelection(
    (childId) => navigation.navigate("ObservationList", { childId }),
    hasDates ? children[0]?.id : undefined,
  );
  const selectedChild = children.find(({ id }) => id === selectedId);

  function startObservation(): void {
    if (selectedChild) {
      navigation.navigate("NewObservation", { childId: selectedChild.id });
    } else {
      navigation.navigate("ObservationChildPicker");
    }
  }

  return (
    <Screen
      title={selectedChild ? t("observations.childTitle", { name: selectedChild.firstName }) : t("observations.title")}
      primaryAction={children.length > 0 && { label: t("observations.add"), onPress: startObservation }}
    >
      <SplitView detail={selectedId && <ObservationListPanel key={selectedId} childId={selectedId} />}>
        <ObservedChildList selectedId={selectedId} onSelect={openDetail} />
      </SplitView>
    </Screen>
  );
}
