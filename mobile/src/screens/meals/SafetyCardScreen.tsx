import { getFullName, isStaff, type Region, type SafetyProfile } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useSafetyProfile } from "../../api/meals";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { Button } from "../../components/Button";
import { usePhoneCall } from "../../components/CallButton";
import { Card } from "../../components/Card";
import { useChildContacts } from "../../components/children/useChildContacts";
import { IconTile } from "../../components/Icon";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { Section } from "../../components/layout/Section";
import { ListRow } from "../../components/ListRow";
import { SafetyContactSection } from "../../components/children/SafetyContactSection";
import { SafetyMedicationSection } from "../../components/medications/SafetyMedicationSection";
import { Notice } from "../../components/Notice";
import { CareInstructionSection } from "../../components/paperwork/CareInstructionSection";
import { QueryContent } from "../../components/QueryContent";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { AllergySection, DietSection } from "./DietaryRecordSections";

const EMERGENCY_NUMBERS: Record<Region, string> = { na: "911", eu: "112" };

function EmergencyInstructionSection({ profile }: { profile: SafetyProfile }): ReactElement | null {
  const { t } = useTranslation("paperwork");
  const instructions = profile.careInstructions.filter(({ emergencyInstructions }) => emergencyInstructions !== "");
  if (instructions.length === 0) {
    return null;
  }
  return (
    <Section title={t("registrations.emergencyInstructions")}>
      <Card className="gap-3 p-4">
        {instructions.map(({ guardianId, guardianName, emergencyInstructions }) => (
          <View key={guardianId}>
            <AppText>{emergencyInstructions}</AppText>
            <AppText variant="caption" color="secondary">
              {guardianName}
            </AppText>
          </View>
        ))}
      </Card>
    </Section>
  );
}

/** What to do, whom to call, then the details. A section with no content is omitted. */
function SafetySections({ profile }: { profile: SafetyProfile }): ReactElement {
  const otherInstructions = profile.careInstructions.map((item) => ({ ...item, emergencyInstructions: "" }));
  return (
    <>
      {profile.allergies.length > 0 && <AllergySection profile={profile} />}
      <EmergencyInstructionSection profile={profile} />
      {profile.guardians.length + profile.emergencyContacts.length > 0 && <SafetyContactSection profile={profile} />}
      <SafetyMedicationSection childId={profile.id} />
      <CareInstructionSection careInstructions={otherInstructions} />
      {profile.dietRestrictions.length > 0 && <DietSection profile={profile} />}
    </>
  );
}

/** Stays visible however long the action plan is. */
function EmergencyCallBar({ childId }: { childId: string }): ReactElement {
  const { t } = useTranslation(["meals", "common"]);
  const startCall = usePhoneCall();
  const phone = EMERGENCY_NUMBERS[useSession().facility.region];
  const contacts = useChildContacts(childId, useSafetyProfile(childId).data);
  const { name, phone: contactPhone } = contacts.find((contact) => contact.phone && !contact.isRestricted) ?? {};
  return (
    <View className="flex-row flex-wrap gap-2">
      <Button
        isLarge
        className="grow"
        variant="danger"
        icon="call"
        label={phone}
        accessibilityLabel={t("safety.callEmergency", { phone })}
        onPress={() => startCall(phone)}
      />
      {name && contactPhone ? (
        <Button
          isLarge
          className="max-w-full grow"
          variant="tonal"
          icon="call"
          label={name}
          accessibilityLabel={`${t("common:actions.call", { name })}, ${contactPhone}`}
          onPress={() => startCall(contactPhone)}
        />
      ) : null}
    </View>
  );
}

export function SafetyCardScreen({ route }: ScreenProps<"SafetyCard">): ReactElement {
  const { t } = useTranslation(["meals", "medications", "paperwork"]);
  const navigation = useAppNavigation();
  const { user } = useSession();
  const { childId } = route.params;
  const profileQuery = useSafetyProfile(childId);
  return (
    <Screen title={t("safety.title")} footer={isStaff(user) && <EmergencyCallBar childId={childId} />}>
      <ScrollContent onRefresh={profileQuery.refetch}>
        <QueryContent query={profileQuery}>
          {(profile) => (
            <>
              <View className="flex-row items-center gap-3">
                <Avatar personId={childId} name={getFullName(profile)} size={56} />
                <AppText role="heading" variant="title" className="flex-1">
                  {getFullName(profile)}
                </AppText>
              </View>
              {Boolean(profileQuery.error) && <Notice tone="warning" message={t("safety.outdated")} />}
              <SafetySections profile={profile} />
              {isStaff(user) && (
                <Card>
                  <ListRow
                    leading={<IconTile name="bandage" tone="documents" />}
                    title={t("paperwork:accidents.create")}
                    subtitle={t("medications:emergencyHint")}
                    onPress={() => navigation.navigate("AccidentReportForm", { childId })}
                  />
                </Card>
              )}
            </>
          )}
        </QueryContent>
      </ScrollContent>
    </Screen>
  );
}
