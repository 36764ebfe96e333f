import { getFullName, isSectionForGroup, type LogbookSection } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { AppText } from "../../../components/AppText";
import type { RosterEntry } from "../../../components/attendance/rosterEntries";
import { useStatusFormatters } from "../../../components/attendance/useStatusFormatters";
import { Avatar } from "../../../components/Avatar";
import { Icon } from "../../../components/Icon";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { SECTION_APPEARANCES } from "../sectionAppearances";

const FACE_COLUMN_CLASSES = "w-16";
const MAX_NAME_FONT_SCALE = 1.3;

/** The top of the grid's card. `sections` is empty when the cells carry their own names. */
export function GridHeader({ sections }: { sections: LogbookSection[] }): ReactElement {
  return (
    <View aria-hidden className="min-h-4 flex-row rounded-t-card border border-b-0 border-divider bg-card px-1 pt-3">
      <View className={FACE_COLUMN_CLASSES} />
      {sections.map(({ id, name, icon }) => {
        const appearance = SECTION_APPEARANCES[icon];
        return (
          <View key={id} className="flex-1 flex-row flex-wrap content-end items-center justify-center gap-x-1">
            <Icon name={appearance.icon} color={appearance.tone} size={16} />
            <AppText variant="footnote" color={appearance.tone} numberOfLines={2} className="max-w-full text-center">
              {name}
            </AppText>
          </View>
        );
      })}
    </View>
  );
}

interface GridRowProps {
  entry: RosterEntry;
  sections: LogbookSection[];
  columnCount: number;
  isLast: boolean;
  renderCell(section: LogbookSection): ReactElement;
}

/** The face opens the child's day. A child who has not attended today has a status instead of cells. */
export function GridRow({ entry, sections, columnCount, isLast, renderCell }: GridRowProps): ReactElement {
  const { t } = useTranslation("logbook");
  const navigation = useAppNavigation();
  const { formatStatus } = useStatusFormatters();
  const hasAttended = entry.status === "present" || entry.status === "left";

  return (
    <View
      className={`flex-row items-center border border-t-0 border-divider bg-card px-1 py-1.5 ${isLast ? "rounded-b-card" : "rounded-b-none"}`}
    >
      <Pressable
        role="button"
        aria-label={`${t("grid.openDay", { name: getFullName(entry) })}, ${formatStatus(entry)}`}
        onPress={() => navigation.navigate("Child", { childId: entry.id })}
        className={`items-center gap-0.5 rounded-control active:opacity-60 ${FACE_COLUMN_CLASSES}`}
      >
        <Avatar personId={entry.id} name={getFullName(entry)} />
        <AppText
          variant="footnote"
          color={entry.status === "present" ? "foreground" : "secondary"}
          numberOfLines={1}
          maxFontSizeMultiplier={MAX_NAME_FONT_SCALE}
        >
          {entry.firstName}
        </AppText>
        {entry.status === "left" && (
          <View className="absolute right-1 top-6 rounded-full bg-card p-1">
            <Icon name="home" color="secondary" size={12} />
          </View>
        )}
      </Pressable>
      {hasAttended ? (
        <View className="flex-1 flex-row flex-wrap">
          {sections.map((section) => (
            <View key={section.id} className="p-0.5" style={{ width: `${Math.floor(1000 / columnCount) / 10}%` }}>
              {isSectionForGroup(section, entry.groupId) && renderCell(section)}
            </View>
          ))}
        </View>
      ) : (
        <AppText variant="caption" color="secondary" className="flex-1 px-2">
          {formatStatus(entry)}
        </AppText>
      )}
    </View>
  );
}
