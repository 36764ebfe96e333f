import { listEffectiveAllergies } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { useSafetyProfile } from "../../../api/meals";
import { useToday } from "../../../auth/useSession";
import { AppText } from "../../../components/AppText";
import { Card } from "../../../components/Card";
import { usePickupRestrictions } from "../../../components/children/useChildContacts";
import { TaskRow } from "../../../components/home/TaskRow";
import { Icon } from "../../../components/Icon";
import { useAllergenFormatters } from "../../../components/meals/allergenLabels";
import { Notice } from "../../../components/Notice";
import { ChildNoticeRows, listOpenNotices } from "../../../components/notices/ChildNoticeRows";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { RestrictionNotice } from "../../attendance/pickup/RestrictionNotice";
import { usePresenceQuestionBuilder } from "../../attendance/recording/usePresenceQuestionBuilder";
import { DepartureNotice } from "../../privacy/DepartureNotice";
import type { PageChild } from "./useChildPage";

/** Renders nothing only when the profile is loaded and has no dietary need. */
function DietaryAlert({ childId }: { childId: string }): ReactElement | null {
  const { t } = useTranslation("meals");
  const navigation = useAppNavigation();
  const { formatDietaryNeeds } = useAllergenFormatters();
  const { data: profile, error } = useSafetyProfile(childId);
  if (!profile) {
    return <Notice tone={error ? "warning" : "primary"} message={t(error ? "safety.unknown" : "safety.loading")} />;
  }
  const needs = formatDietaryNeeds(profile);
  if (!needs) {
    return null;
  }

  const allergies = listEffectiveAllergies(profile.allergies);
  const hasAllergy = allergies.length > 0;
  const tone = hasAllergy ? "danger" : "attendance";
  const isAnaphylactic = allergies.some(({ severity }) => severity === "anaphylactic");
  return (
    <Pressable
      role="button"
      onPress={() => navigation.navigate("SafetyCard", { childId })}
      className={`min-h-12 flex-row items-center gap-3 rounded-control px-3 py-2 active:opacity-70 ${hasAllergy ? "bg-danger-tint" : "bg-attendance-tint"}`}
    >
      <Icon name={hasAllergy ? "alert-circle" : "leaf"} color={tone} />
      <View className="flex-1">
        <AppText variant="strong" color={tone}>
          {needs}
        </AppText>
        {hasAllergy && (
          <AppText variant="caption" color={tone}>
            {t(isAnaphylactic ? "safety.anaphylaxisHint" : "safety.hint")}
          </AppText>
        )}
      </View>
      <Icon name="chevron-forward" color={tone} size={18} />
    </Pressable>
  );
}

/** What must be known about the child, whichever tab is selected. */
export function ChildAlerts({ child: { id, details, rosterEntry } }: { child: PageChild }): ReactElement {
  const today = useToday();
  const restrictions = usePickupRestrictions(id);
  const buildPresenceQuestion = usePresenceQuestionBuilder();
  const question = rosterEntry && buildPresenceQuestion(rosterEntry);
  return (
    <>
      {!details?.isErased && <DietaryAlert childId={id} />}
      {restrictions.map((restriction, index) => (
        <RestrictionNotice key={index} restriction={restriction} />
      ))}
      {rosterEntry && listOpenNotices(rosterEntry, today).length > 0 && (
        <Card>
          <ChildNoticeRows child={rosterEntry} />
        </Card>
      )}
      {question && (
        <Card>
          <TaskRow task={question} />
        </Card>
      )}
      {details && <DepartureNotice child={details} />}
    </>
  );
}
