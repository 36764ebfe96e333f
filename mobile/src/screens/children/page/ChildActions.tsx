import { isStaff } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, useWindowDimensions, View } from "react-native";
import { useSafetyProfile } from "../../../api/meals";
import { useSession } from "../../../auth/useSession";
import { AppText } from "../../../components/AppText";
import type { Action } from "../../../components/Button";
import { usePhoneCall } from "../../../components/CallButton";
import { useChildContacts } from "../../../components/children/useChildContacts";
import { useIsChildReadOnly } from "../../../components/children/useIsChildReadOnly";
import { Icon, type IconName } from "../../../components/Icon";
import { SafetyContactCard } from "../../../components/children/SafetyContactSection";
import { QueryContent } from "../../../components/QueryContent";
import { Sheet } from "../../../components/Sheet";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { NoteSheet } from "./NoteSheet";
import type { PageChild } from "./useChildPage";

const MAX_SINGLE_ROW_FONT_SCALE = 1.15;

interface ActionTileProps extends Action {
  icon: IconName;
}

function ActionTile({ icon, label, onPress }: ActionTileProps): ReactElement {
  const widthClass = useWindowDimensions().fontScale > MAX_SINGLE_ROW_FONT_SCALE ? "basis-2/5" : "basis-1/5";
  return (
    <Pressable
      role="button"
      onPress={() => onPress()}
      className={`min-h-14 ${widthClass} grow items-center justify-center gap-0.5 rounded-control bg-primary-tint py-2 active:opacity-70`}
    >
      <Icon name={icon} color="primary" size={20} />
      <AppText variant="label" color="primary">
        {label}
      </AppText>
    </Pressable>
  );
}

/** Dials at once when exactly one guardian can be called. */
function CallFamilyAction({ childId }: { childId: string }): ReactElement {
  const { t } = useTranslation("children");
  const startCall = usePhoneCall();
  const [isChoosing, setIsChoosing] = useState(false);
  const profileQuery = useSafetyProfile(childId);
  const [phone, ...otherPhones] = useChildContacts(childId, profileQuery.data)
    .filter(({ isGuardian, isRestricted }) => isGuardian && !isRestricted)
    .flatMap((guardian) => guardian.phone ?? []);

  return (
    <>
      <ActionTile
        icon="call"
        label={t("page.actions.call")}
        onPress={() => (phone && otherPhones.length === 0 ? startCall(phone) : setIsChoosing(true))}
      />
      {isChoosing && (
        <Sheet title={t("page.callTitle")} onClose={() => setIsChoosing(false)}>
          <QueryContent query={profileQuery}>{(profile) => <SafetyContactCard profile={profile} />}</QueryContent>
        </Sheet>
      )}
    </>
  );
}

/** For staff, the actions address the family. For a guardian, they address the facility. */
export function ChildActions({ child }: { child: PageChild }): ReactElement | null {
  const { t } = useTranslation("children");
  const navigation = useAppNavigation();
  const { user, facility } = useSession();
  const startCall = usePhoneCall();
  const isReadOnly = useIsChildReadOnly(child.id);
  const [isNoting, setIsNoting] = useState(false);
  const facilityPhone = isStaff(user) ? null : facility.phone;
  if (child.details?.isErased) {
    return null;
  }

  return (
    <View className="flex-row flex-wrap gap-2">
      {isStaff(user) && <CallFamilyAction childId={child.id} />}
      {facilityPhone !== null && (
        <ActionTile icon="call" label={t("page.actions.call")} onPress={() => startCall(facilityPhone)} />
      )}
      <ActionTile
        icon="chatbubble"
        label={t("page.actions.write")}
        onPress={() => navigation.navigate("ChildConversation", { childId: child.id })}
      />
      <ActionTile
        icon={isStaff(user) ? "camera" : "images"}
        label={t(isStaff(user) ? "page.actions.photo" : "page.actions.photos")}
        onPress={() => navigation.navigate(isStaff(user) ? "GalleryUpload" : "Gallery", { childId: child.id })}
      />
      {!isReadOnly && !child.details?.isAttendanceHidden && (
        <ActionTile icon="create" label={t("page.actions.note")} onPress={() => setIsNoting(true)} />
      )}
      {isNoting && <NoteSheet child={child} onClose={() => setIsNoting(false)} />}
    </View>
  );
}
