import { getFullName, isStaff } from "@nidelle/contracts";
import { useMemo, useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useSafetyProfile } from "../../../api/meals";
import { useSession } from "../../../auth/useSession";
import { IconButton } from "../../../components/Button";
import { HeaderFrame } from "../../../components/layout/HeaderFrame";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { SafetyContactSection } from "../../../components/children/SafetyContactSection";
import { QueryContent } from "../../../components/QueryContent";
import { ToastOutlet } from "../../../components/Toast";
import type { ChildParams, ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { useLayout } from "../../../theme/useLayout";
import { AttendanceBar } from "../../attendance/ChildAttendance";
import { ChildActions } from "./ChildActions";
import { ChildAlerts } from "./ChildAlerts";
import { ChildIdentity } from "./ChildIdentity";
import { ChildTabs } from "./ChildTabs";
import { useHasAttendanceBar, usePageChild } from "./useChildPage";

function ChildHeader({ childId }: { childId: string }): ReactElement {
  const { t } = useTranslation();
  const navigation = useAppNavigation();
  const child = usePageChild(childId).data;
  return (
    <HeaderFrame className="px-2">
      <IconButton icon="arrow-back" label={t("actions.back")} onPress={navigation.goBack} />
      {child && <ChildIdentity child={child} overlay={<ToastOutlet />} />}
    </HeaderFrame>
  );
}

function SideContacts({ childId }: { childId: string }): ReactElement | null {
  const { user } = useSession();
  const profile = useSafetyProfile(childId).data;
  return isStaff(user) && profile ? <SafetyContactSection profile={profile} /> : null;
}

export function ChildScreen({ route: { params } }: ScreenProps<"Child">): ReactElement {
  const navigation = useAppNavigation();
  const { hasTwoColumns } = useLayout();
  const { childId } = params;
  const childQuery = usePageChild(childId);
  const hasAttendanceBar = useHasAttendanceBar(childQuery.data, params);
  const header = useMemo(() => <ChildHeader childId={childId} />, [childId]);

  return (
    <Screen
      key={childId}
      title={childQuery.data ? getFullName(childQuery.data) : ""}
      header={header}
      footer={hasAttendanceBar && <AttendanceBar childId={childId} />}
    >
      <ScrollContent isWide={hasTwoColumns} onRefresh={childQuery.refetch}>
        <QueryContent query={childQuery}>
          {(child) => (
            <View className={hasTwoColumns ? "flex-row gap-6" : "flex-col gap-3"}>
              <View className={hasTwoColumns ? "w-2/5 max-w-sm gap-3" : "gap-3"}>
                <ChildActions child={child} />
                <ChildAlerts child={child} />
                {hasTwoColumns && params.tab !== "family" && <SideContacts childId={childId} />}
              </View>
              <View className={hasTwoColumns ? "flex-1 gap-3" : "gap-3"}>
                <ChildTabs child={child} params={params} onChange={navigation.setParams} />
              </View>
            </View>
          )}
        </QueryContent>
      </ScrollContent>
    </Screen>
  );
}

/** The same page, in the detail pane of a list. The selected tab is retained from one child to the next. */
export function ChildPanel({ childId }: { childId: string }): ReactElement {
  const [selection, setSelection] = useState<Partial<ChildParams>>({});
  const params = { ...selection, childId };
  const childQuery = usePageChild(childId);
  const hasAttendanceBar = useHasAttendanceBar(childQuery.data, params);
  return (
    <View key={childId} className="flex-1">
      <ScrollContent onRefresh={childQuery.refetch}>
        <QueryContent query={childQuery}>
          {(child) => (
            <View className="gap-3">
              <ChildIdentity child={child} />
              <ChildActions child={child} />
              <ChildAlerts child={child} />
              <ChildTabs
                child={child}
                params={params}
                onChange={(change) => setSelection({ ...selection, ...change })}
              />
            </View>
          )}
        </QueryContent>
      </ScrollContent>
      {hasAttendanceBar && (
        <View className="border-t border-divider bg-card p-3">
          <AttendanceBar childId={childId} />
        </View>
      )}
    </View>
  );
}
