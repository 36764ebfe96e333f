import { countMinutes, type SleepStatus } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useSleepCheckWriter } from "../../../api/logbook/sleepChecks";
import { AppText } from "../../../components/AppText";
import { Button } from "../../../components/Button";
import { Icon } from "../../../components/Icon";
import { useSuccessHaptic } from "../../../components/SuccessFeedback";
import { useToast } from "../../../components/Toast";
import { useAdapters } from "../../../runtime/useRuntime";
import { useLayout } from "../../../theme/useLayout";
import { usePalette } from "../../../theme/usePalette";
import { useDoubleTapGuard } from "../../../utils/useDoubleTapGuard";
import type { LogbookChild } from "../sectionState";
import { useLogbookFormatters } from "../useLogbookFormatters";

interface SleepCheckBannerProps {
  status: SleepStatus | null;
  roomChildren: LogbookChild[];
  intervalMinutes: number | null;
  currentTime: Date;
}

/** It also renders with no nap in progress, so that starting a nap causes no layout shift. */
export function SleepCheckBanner({
  status,
  roomChildren,
  intervalMinutes,
  currentTime,
}: SleepCheckBannerProps): ReactElement {
  const { t } = useTranslation(["logbook", "common"]);
  const { isCompact } = useLayout();
  const palette = usePalette();
  const { clock, generateUuid } = useAdapters();
  const { showToast, showError } = useToast();
  const { formatDuration, formatElapsedTime } = useLogbookFormatters();
  const { createCheck, deleteCheck } = useSleepCheckWriter();
  const { runAction } = useDoubleTapGuard();
  const playHaptic = useSuccessHaptic();
  const sleepingChildren = roomChildren.filter(({ id }) => status?.childIds.includes(id));
  const elapsedMinutes = status ? countMinutes(status.uncheckedSince, currentTime.toISOString()) : 0;
  const isDue = intervalMinutes !== null && elapsedMinutes >= intervalMinutes;
  const idleTone = status ? "development" : "secondary";
  const tone = isDue ? "warning" : idleTone;

  async function recordChecks(): Promise<void> {
    const at = clock.getCurrentTime().toISOString();
    const checks = sleepingChildren.map((child) => ({ id: generateUuid(), at, child }));
    await Promise.all(checks.map(createCheck));
    playHaptic();
    showToast({
      message: t("sleep.recorded", { count: checks.length }),
      action: { label: t("common:actions.undo"), onPress: () => Promise.all(checks.map(deleteCheck)).catch(showError) },
    });
  }

  function describeLastCheck(): string {
    if (!status) {
      return t("sleep.hint");
    }
    return status.hasCheck
      ? t("sleep.lastCheck", { elapsed: formatElapsedTime(elapsedMinutes) })
      : t("sleep.noCheck", { duration: formatDuration(elapsedMinutes) });
  }

  return (
    <View
      className="min-h-[68px] flex-row items-center gap-3 rounded-card px-3 py-1"
      style={{ backgroundColor: palette[`${tone}-tint`] }}
    >
      {!isCompact && <Icon name={isDue ? "alarm" : "moon"} color={tone} />}
      <View className="flex-1">
        <AppText variant="strong">
          {status ? t(isDue ? "sleep.due" : "sleep.sleeping", { count: sleepingChildren.length }) : t("sleep.nobody")}
        </AppText>
        <AppText variant="caption" color={isDue ? "warning" : "secondary"}>
          {describeLastCheck()}
        </AppText>
      </View>
      {status && (
        <Button
          label={t("sleep.check")}
          className="max-w-[45%]"
          onPress={() => runAction(() => recordChecks().catch(showError))}
        />
      )}
    </View>
  );
}
