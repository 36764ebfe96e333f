import { getFullName, mealEndpoints, type MealCheck, type MealPlate } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useEndpointMutation } from "../../api/useEndpoint";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { Badge, type BadgeAppearance } from "../../components/Badge";
import { Button, IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useToast } from "../../components/Toast";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { PlateFindings } from "./PlateFindings";

const STATUS_APPEARANCES = {
  absent: { icon: "remove-circle-outline", tone: "secondary" },
  checked: { icon: "checkmark-circle", tone: "success" },
  recheck: { icon: "refresh-circle", tone: "danger" },
  substitution: { icon: "alert-circle", tone: "danger" },
  manualCheck: { icon: "help-circle", tone: "warning" },
} satisfies Record<string, BadgeAppearance>;

function StatusBadge({ status, isMuted }: { status: keyof typeof STATUS_APPEARANCES; isMuted: boolean }): ReactElement {
  const { t } = useTranslation("meals");
  const { icon, tone } = STATUS_APPEARANCES[status];
  return <Badge icon={icon} tone={isMuted ? "secondary" : tone} label={t(`plateStatuses.${status}`)} />;
}

function CheckRecord({ check, childName }: { check: MealCheck; childName: string }): ReactElement {
  const { t } = useTranslation("meals");
  const { formatTime } = useFormatters();
  const { showError } = useToast();
  const cancelCheck = useEndpointMutation(mealEndpoints.cancelMealCheck);
  return (
    <View className="flex-row items-center rounded-control bg-inset py-2 pl-3 pr-1">
      <View className="flex-1">
        {check.substitution !== null && (
          <AppText>{t("check.substituted", { substitution: check.substitution })}</AppText>
        )}
        {check.ingredientsChecked && <AppText>{t("check.ingredientsChecked")}</AppText>}
        <AppText
          variant="caption"
          color="secondary"
        >{`${check.checkedByName} · ${formatTime(check.checkedAt)}`}</AppText>
      </View>
      <IconButton
        icon="arrow-undo-outline"
        label={`${t("check.cancel")}, ${childName}`}
        isDisabled={cancelCheck.isPending}
        onPress={() => cancelCheck.mutate({ params: { id: check.id } }, { onError: showError })}
      />
    </View>
  );
}

export function PlateCard({ plate, onCheck }: { plate: MealPlate; onCheck(): void }): ReactElement {
  const { t } = useTranslation("meals");
  const navigation = useAppNavigation();
  const { childId, check } = plate;
  const childName = getFullName(plate);
  const isAbsent = !plate.isPresent;

  return (
    <Card>
      <View className={isAbsent ? "bg-inset" : "bg-card"}>
        <ListRow
          leading={isAbsent ? <IconTile name="person-outline" tone="secondary" /> : <Avatar name={childName} />}
          title={childName}
          subtitle={[plate.groupName, plate.room].filter(Boolean).join(" · ")}
          onPress={() => navigation.navigate("SafetyCard", { childId })}
        >
          {isAbsent && <StatusBadge status="absent" isMuted />}
          {check && <StatusBadge status="checked" isMuted={isAbsent} />}
          {plate.needsRecheck && <StatusBadge status="recheck" isMuted={isAbsent} />}
          {!check && plate.isFlagged && <StatusBadge status="substitution" isMuted={isAbsent} />}
          {!check && plate.needsManualCheck && <StatusBadge status="manualCheck" isMuted={isAbsent} />}
        </ListRow>
        <View className="gap-3 px-3 pb-3">
          <PlateFindings plate={plate} />
          {check && <CheckRecord check={check} childName={childName} />}
          {!check && !isAbsent && (
            <Button
              variant={plate.isFlagged || plate.needsManualCheck ? "primary" : "tonal"}
              label={t("check.action")}
              accessibilityLabel={`${t("check.action")}, ${childName}`}
              onPress={onCheck}
            />
          )}
        </View>
      </View>
    </Card>
  );
}
