import { getFullName } from "@nidelle/contracts";
import type { ReactElement, ReactNode } from "react";
import { Pressable, useWindowDimensions, View } from "react-native";
import { usePalette } from "../../theme/usePalette";
import { AppText } from "../AppText";
import { PresenceAvatar } from "../attendance/PresenceAvatar";
import type { RosterEntry } from "../attendance/rosterEntries";
import { useStatusFormatters } from "../attendance/useStatusFormatters";
import { Icon } from "../Icon";
import type { TileMark } from "./tileMark";

const NAME_LINE_HEIGHT_DP = 22;
const MARK_LINE_HEIGHT_DP = 16;
const FOOTER_PADDING_DP = 12;
/** The corners of the face, in the order of the marks. */
const MARK_ICON_POSITIONS = ["-right-1.5 bottom-0", "-left-1.5 bottom-0", "-right-1.5 top-0", "-left-1.5 top-0"];

interface ChildTileProps {
  entry: RosterEntry;
  /** The first name, extended when another child has the same one. */
  name: string;
  faceSize: number;
  /** Safety marks first. Each has an icon on the face. The first is spelled out, and so is a second safety mark. */
  marks: TileMark[];
  /** The status, or the Arrival button. It has the height of two lines. */
  footer: ReactNode;
  /** When defined, the tile is a checkbox. */
  isChecked?: boolean;
  onPress(): void;
}

/** The height depends only on `faceSize` and the font scale, so that a change of status or of marks moves no tile. */
export function ChildTile({ entry, name, faceSize, marks, footer, isChecked, onPress }: ChildTileProps): ReactElement {
  const palette = usePalette();
  const { formatStatus } = useStatusFormatters();
  const fontScale = Math.max(useWindowDimensions().fontScale, 1);
  const lineHeight = MARK_LINE_HEIGHT_DP * fontScale;
  const hasTwoSafetyMarks = Boolean(marks[1]?.isSafety);
  const descriptions = marks.map(({ label, description = label }) => description);
  const { isPresent } = entry.attendance;
  const isCheckbox = isChecked !== undefined;
  const footerArea = (
    <View className="self-stretch" style={{ height: 2 * lineHeight + FOOTER_PADDING_DP }}>
      {footer}
    </View>
  );

  return (
    <View
      className={`rounded-card border p-1 ${isChecked ? "border-primary bg-primary-tint" : "border-divider bg-card"}`}
    >
      <Pressable
        role={isCheckbox ? "checkbox" : "button"}
        aria-checked={isChecked}
        aria-label={[getFullName(entry), formatStatus(entry), ...descriptions].join(", ")}
        onPress={() => onPress()}
        className="rounded-control active:opacity-60"
      >
        <View
          className="mb-0.5 items-center"
          style={{ height: faceSize + NAME_LINE_HEIGHT_DP * fontScale + lineHeight }}
        >
          <View>
            <View className={isPresent || entry.status === "expected" ? "opacity-100" : "opacity-50"}>
              <PresenceAvatar
                child={entry}
                isPresent={isPresent}
                size={hasTwoSafetyMarks ? faceSize - lineHeight : faceSize}
              />
            </View>
            {marks.slice(0, MARK_ICON_POSITIONS.length).map(({ icon, tone }, index) => (
              <View
                key={index}
                className={`absolute h-[22px] w-[22px] items-center justify-center rounded-full border-2 border-card ${MARK_ICON_POSITIONS[index]}`}
                style={{ backgroundColor: palette[tone] }}
              >
                <Icon name={icon} color="card" size={12} />
              </View>
            ))}
          </View>
          <AppText variant="strong" numberOfLines={1}>
            {name}
          </AppText>
          {marks.slice(0, hasTwoSafetyMarks ? 2 : 1).map(({ label, tone }, index) => (
            <AppText key={index} variant="footnote" color={tone} numberOfLines={1}>
              {label}
            </AppText>
          ))}
        </View>
        {isCheckbox && footerArea}
      </Pressable>
      {!isCheckbox && footerArea}
    </View>
  );
}
