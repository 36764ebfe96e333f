import { getFullName, type Region } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useSafetyProfile } from "../../api/meals";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { CallButton } from "../../components/CallButton";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { Notice } from "../../components/Notice";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { SafetyMedicationSection } from "../../components/medications/SafetyMedicationSection";
import { CareInstructionSection } from "../../components/paperwork/CareInstructionSection";
import { AllergySection, DietSection } from "./DietaryRecordSections";
import { SafetyContactSection } from "../../components/meals/SafetyContactSection";

const EMERGENCY_NUMBERS: Record<Region, string> = { na: "911", eu: "112" };

function EmergencyActions({ childId }: { childId: string }): ReactElement {
  const { t } = useTranslation(["meals", "medications", "paperwork"]);
  const navigation = useAppNavigation();
  const phone = EMERGENCY_NUMBERS[useSession().facility.region];
  return (
    <Card>
      <ListRow
        leading={<IconTile name="medkit" tone="danger" />}
        title={t("safety.emergencyServices")}
        subtitle={phone}
        trailing={<CallButton name={phone} phone={phone} />}
      />
      <ListRow
        leading={<IconTile name="bandage" tone="documents" />}
        title={t("paperwork:accidents.create")}
        subtitle={t("medications:emergencyHint")}
        onPress={() => navigation.navigate("AccidentReportForm", { childId })}
      />
    </Card>
  );
}

export function SafetyCardScreen({ route }: ScreenProps<"SafetyCard">): ReactElement {
  const { t } = useTranslation("meals");
  const isGuardian = useSession().user.role === "guardian";
  const profileQuery = useSafetyProfile(route.params.childId);
  return (
    <Screen title={t("safety.title")}>
      <ScrollContent onRefresh={profileQuery.refetch}>
        <QueryContent query={profileQuery}>
          {(profile) => (
            <>
              <View className="flex-row items-center gap-3">
                <Avatar personId={profile.id} name={getFullName(profile)} />
                <AppText role="heading" variant="title" className="flex-1">
                  {getFullName(profile)}
                </AppText>
              </View>
              {Boolean(profileQuery.error) && <Notice tone="warning" message={t("safety.outdated")} />}
              {!isGuardian && <EmergencyActions childId={profile.id} />}
              <AllergySection profile={profile} />
              <SafetyMedicationSection childId={profile.id} />
              <CareInstructionSection careInstructions={profile.careInstructions} />
              <DietSection profile={profile} />
              <SafetyContactSection profile={profile} />
            </>
          )}
        </QueryContent>
      </ScrollContent>
    </Screen>
  );
}
