import { containsAllergen, getFullName, joinDetails, type MealCheck } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { getDistinctRoom } from "../../utils/getDistinctRoom";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { Badge, type BadgeAppearance } from "../../components/Badge";
import { IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { ChildLocationBadge } from "../../components/rooms/ChildLocationBadge";
import { SuccessPulse } from "../../components/SuccessFeedback";
import { useToast } from "../../components/Toast";
import { useFormatters } from "../../i18n/useFormatters";
import { UnsentMark } from "../../offline/UnsentMark";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { PlateActions, type PlateActionProps } from "./PlateActions";
import { PlateFindings } from "./PlateFindings";
import { useCancelCheck, useUnsentPlateEntries } from "./usePlateChecks";

const STATUS_APPEARANCES = {
  absent: { icon: "remove-circle-outline", tone: "secondary" },
  checked: { icon: "checkmark-circle", tone: "success" },
  recheck: { icon: "refresh-circle", tone: "warning" },
  diet: { icon: "leaf", tone: "attendance" },
  substitution: { icon: "alert-circle", tone: "danger" },
  manualCheck: { icon: "help-circle", tone: "warning" },
} satisfies Record<string, BadgeAppearance>;

function StatusBadge({ status, isMuted }: { status: keyof typeof STATUS_APPEARANCES; isMuted: boolean }): ReactElement {
  const { t } = useTranslation("meals");
  const { icon, tone } = STATUS_APPEARANCES[status];
  return <Badge icon={icon} tone={isMuted ? "secondary" : tone} label={t(`plateStatuses.${status}`)} />;
}

interface CheckRecordProps extends Pick<PlateActionProps, "plate" | "runAction"> {
  check: MealCheck;
}

function CheckRecord({ check, plate, runAction }: CheckRecordProps): ReactElement {
  const { t } = useTranslation("meals");
  const { formatTime } = useFormatters();
  const { showError } = useToast();
  const cancelCheck = useCancelCheck(plate);
  return (
    <View className="flex-row items-center rounded-control bg-inset py-2 pl-3 pr-1">
      <View className="flex-1">
        {check.substitution !== null && (
          <AppText>{t("check.substituted", { substitution: check.substitution })}</AppText>
        )}
        {check.fitsDiet && <AppText>{t("check.fitsDiet")}</AppText>}
        {check.ingredientsChecked && <AppText>{t("check.ingredientsChecked")}</AppText>}
        <AppText variant="caption" color="secondary">
          {joinDetails([check.checkedByName, formatTime(check.checkedAt), check.room !== plate.room && check.room])}
        </AppText>
      </View>
      <IconButton
        icon="arrow-undo-outline"
        label={`${t("check.cancel")}, ${getFullName(plate)}`}
        isDisabled={cancelCheck.isPending}
        onPress={() => runAction(() => void cancelCheck.mutateAsync(check.id).catch(showError))}
      />
    </View>
  );
}

export function PlateCard({ meal, plate, runAction, onOpenDialog }: PlateActionProps): ReactElement {
  const navigation = useAppNavigation();
  const { childId, check } = plate;
  const childName = getFullName(plate);
  const unsentEntries = useUnsentPlateEntries(childId);
  const isAbsent = !plate.isPresent;

  return (
    <Card>
      <View className={isAbsent ? "bg-inset" : "bg-card"}>
        <ListRow
          leading={
            <View className={isAbsent ? "opacity-50" : "opacity-100"}>
              <SuccessPulse isActive={check !== null}>
                <Avatar personId={childId} name={childName} />
              </SuccessPulse>
            </View>
          }
          title={childName}
          subtitle={joinDetails([plate.groupName, getDistinctRoom(plate.groupName, plate.room)])}
          onPress={() => navigation.navigate("SafetyCard", { childId })}
        >
          {plate.isPresent && <ChildLocationBadge childId={childId} />}
          {isAbsent && <StatusBadge status="absent" isMuted />}
          {check && <StatusBadge status="checked" isMuted={isAbsent} />}
          {plate.needsRecheck && <StatusBadge status="recheck" isMuted={isAbsent} />}
          {!check && containsAllergen(plate) && <StatusBadge status="substitution" isMuted={isAbsent} />}
          {!check && plate.needsManualCheck && <StatusBadge status="manualCheck" isMuted={isAbsent} />}
          {!check && plate.dietFindings.length > 0 && <StatusBadge status="diet" isMuted={isAbsent} />}
          <UnsentMark entries={unsentEntries} />
        </ListRow>
        <View className="gap-3 px-3 pb-3">
          <PlateFindings plate={plate} />
          {check && <CheckRecord check={check} plate={plate} runAction={runAction} />}
          {!check && !isAbsent && (
            <PlateActions meal={meal} plate={plate} runAction={runAction} onOpenDialog={onOpenDialog} />
          )}
        </View>
      </View>
    </Card>
  );
}
