import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { ChildOwnerPicker } from "../../../components/documents/OwnerPicker";
import { ChildSheetPanel } from "./ChildSheetPanel";
import { SheetPeriodLoader } from "./SheetPeriodLoader";
import { SheetPeriodPicker } from "./SheetPeriodPicker";

export function AttendanceSheetScreen({ route: { params } }: ScreenProps<"AttendanceSheet">): ReactElement {
  const { t } = useTranslation("reports");
  const navigation = useAppNavigation();
  return (
    <Screen title={t("sheets.name")}>
      <SheetPeriodLoader params={params}>
        {(period) => (
          <ScrollContent>
            <ChildOwnerPicker
              label={t("sheets.child")}
              ownerId={params.childId}
              onChange={(childId) => navigation.setParams({ childId })}
            />
            <SheetPeriodPicker period={period} onChange={navigation.setParams} />
            <ChildSheetPanel childId={params.childId} period={period} />
          </ScrollContent>
        )}
      </SheetPeriodLoader>
    </Screen>
  );
}
