import type { ChildDayStatus } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { AppText } from "../../components/AppText";
import type { RosterEntry } from "../../components/attendance/rosterEntries";
import { STATUS_APPEARANCES } from "../../components/attendance/useStatusFormatters";
import { Icon } from "../../components/Icon";

const STATUSES = ["present", "expected", "expected_absent", "left"] as const;
/** The four labels share one line. */
const MAX_FONT_SCALE = 1.25;

interface StatusFilterProps {
  entries: RosterEntry[];
  selectedStatus: ChildDayStatus | null;
  onToggle(status: ChildDayStatus): void;
}

export function StatusFilter({ entries, selectedStatus, onToggle }: StatusFilterProps): ReactElement {
  const { t } = useTranslation("attendance");
  return (
    <View className="flex-row rounded-control bg-inset p-0.5">
      {STATUSES.map((status) => {
        const count = entries.filter((entry) => entry.status === status).length;
        const label = t(`counts.${status}`, { count });
        const isChecked = status === selectedStatus;
        const { icon, tone } = STATUS_APPEARANCES[status];
        return (
          <Pressable
            key={status}
            role="checkbox"
            aria-label={`${label}, ${count}`}
            aria-checked={isChecked}
            onPress={() => onToggle(status)}
            className={`min-h-12 flex-1 items-center justify-center rounded-[10px] active:opacity-70 ${isChecked ? "bg-primary" : "bg-inset"}`}
          >
            <View className="flex-row items-center gap-1">
              <Icon name={isChecked ? "funnel" : icon} color={isChecked ? "on-primary" : tone} size={15} />
              <AppText
                variant="strong"
                color={isChecked ? "on-primary" : "foreground"}
                maxFontSizeMultiplier={MAX_FONT_SCALE}
              >
                {count}
              </AppText>
            </View>
            <AppText
              variant="footnote"
              color={isChecked ? "on-primary" : "secondary"}
              numberOfLines={1}
              maxFontSizeMultiplier={MAX_FONT_SCALE}
            >
              {label}
            </AppText>
          </Pressable>
        );
      })}
    </View>
  );
}
