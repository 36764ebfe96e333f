import { getFullName, joinDetails } from "@nidelle/contracts";
import type { ReactElement, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../../../components/AppText";
import { PresenceAvatar } from "../../../components/attendance/PresenceAvatar";
import { useStatusFormatters } from "../../../components/attendance/useStatusFormatters";
import { useAgeFormatter } from "../../../components/children/useAgeFormatter";
import { useIsChildReadOnly } from "../../../components/children/useIsChildReadOnly";
import { FacePhotoButton } from "../../../components/faces/FacePhotoButton";
import { useLocationFormatter } from "../../../i18n/useLocationFormatter";
import { MAX_TOAST_FONT_SCALE } from "../../../components/Toast";
import { useLayout } from "../../../theme/useLayout";
import type { PageChild } from "./useChildPage";

/** A longer name has a smaller font, so that it fits a phone's header. */
const MAX_SHORT_NAME_LENGTH = 20;

function ChildFace({ child }: { child: PageChild }): ReactElement {
  const isReadOnly = useIsChildReadOnly(child.id);
  const avatar = <PresenceAvatar child={child} isPresent={child.rosterEntry?.status === "present"} size={58} />;
  if (isReadOnly) {
    return avatar;
  }
  return (
    <FacePhotoButton personId={child.id} name={getFullName(child)} kind="child">
      {avatar}
    </FacePhotoButton>
  );
}

/** The age, then today's attendance, or the enrollment status of a child who is not on the roster. */
function useSummaryText({ details, rosterEntry }: PageChild): string {
  const { t } = useTranslation("children");
  const formatAge = useAgeFormatter();
  const { formatStatus } = useStatusFormatters();
  const formatLocation = useLocationFormatter();
  const group = rosterEntry?.location;
  const location = group && group.location !== "room" && formatLocation(group);
  const enrollmentStatus = details && t(details.isCancelled ? "cancellation.badge" : `statuses.${details.status}`);
  const status = rosterEntry ? formatStatus(rosterEntry) : enrollmentStatus;
  return joinDetails([details && formatAge(details.birthDate), status, location]);
}

/** Fits a header. `overlay` covers the texts. */
export function ChildIdentity({ child, overlay }: { child: PageChild; overlay?: ReactNode }): ReactElement {
  const { isCompact } = useLayout();
  const summaryText = useSummaryText(child);
  const name = getFullName(child);
  return (
    <View className="shrink grow flex-row items-center gap-2 self-stretch">
      <ChildFace child={child} />
      <View className="flex-1 justify-center self-stretch">
        <AppText
          role="heading"
          variant={isCompact || name.length > MAX_SHORT_NAME_LENGTH ? "heading" : "title"}
          numberOfLines={1}
          adjustsFontSizeToFit
          maxFontSizeMultiplier={MAX_TOAST_FONT_SCALE}
        >
          {name}
        </AppText>
        <AppText variant="caption" color="secondary" numberOfLines={1} maxFontSizeMultiplier={MAX_TOAST_FONT_SCALE}>
          {summaryText}
        </AppText>
        {overlay}
      </View>
    </View>
  );
}
