import { getFullName } from "@nidelle/contracts";
import type { ReactElement, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, useWindowDimensions, View } from "react-native";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { selectFittingVariant } from "../../theme/selectFittingVariant";
import { usePalette } from "../../theme/usePalette";
import { AppText } from "../AppText";
import { PresenceAvatar } from "./PresenceAvatar";
import type { RosterEntry } from "./rosterEntries";
import { computeLabelLayout, type TileLabel } from "./tileLabels";
import { useStatusFormatters } from "./useStatusFormatters";
import { Icon } from "../Icon";
import type { TileMark } from "../children/tileMark";

const FACE_TO_WIDTH_RATIO = 0.52;
const MAX_FACE_SIZE_DP = 124;
const TOP_PADDING_TO_FACE_RATIO = 0.05;
const NAME_LINE_HEIGHT_DP = 22;
const MARK_LINE_HEIGHT_DP = 16;
const FOOTER_PADDING_DP = 12;
/** In the order of the marks. Each is relative to the bottom, so that no two overlap on a small face. */
const MARK_ICON_POSITIONS = [
  "-right-2 bottom-0",
  "-left-2 bottom-0",
  "-right-4 bottom-[19px]",
  "-left-4 bottom-[19px]",
];

interface FaceProps {
  entry: RosterEntry;
  marks: TileMark[];
  size: number;
  /** The distance between the icons. It can exceed `size`, so that they do not cover a small face. */
  width: number;
}

function MarkedFace({ entry, marks, size, width }: FaceProps): ReactElement {
  const palette = usePalette();
  const { isPresent } = entry.attendance;
  return (
    <View className="items-center" style={{ width }}>
      <PresenceAvatar child={entry} isPresent={isPresent} size={size} />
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
  );
}

/** Covers the icons on the right of the face, so that the action plan is one tap away. */
function SafetyCardButton({
  entry,
  summary,
  faceSize,
}: {
  entry: RosterEntry;
  summary: string;
  faceSize: number;
}): ReactElement {
  const { t } = useTranslation("meals");
  const navigation = useAppNavigation();
  return (
    <Pressable
      role="button"
      aria-label={t("safety.badgeLabel", { name: getFullName(entry), summary })}
      onPress={() => navigation.navigate("SafetyCard", { childId: entry.id })}
      className="absolute left-1/2 top-2 w-11 rounded-control active:bg-foreground active:opacity-10"
      style={{ marginLeft: faceSize / 4, height: faceSize }}
    />
  );
}

function MarkLabel({ mark: { label, suffix, tone }, lineCount }: TileLabel): ReactElement {
  return (
    <View className="max-w-full flex-row items-center gap-1">
      <AppText variant="footnote" color={tone} numberOfLines={lineCount} className="shrink text-center">
        {label}
      </AppText>
      {suffix !== undefined && (
        <AppText variant="footnote" color={tone} className="shrink-0">
          {suffix}
        </AppText>
      )}
    </View>
  );
}

interface ChildTileProps {
  entry: RosterEntry;
  /** The first name, extended when another child has the same one. */
  name: string;
  /** The parent's width in dp. */
  width: number;
  /** Safety marks first. Each has an icon on the face. The first is spelled out, and so is a second safety mark. */
  marks: TileMark[];
  /** The status, or the Arrival button. It has the height of two lines. */
  footer: ReactNode;
  /** When defined, the tile is a checkbox. */
  isChecked?: boolean;
  onPress(): void;
}

/** Only `width`, the font scale and the persistent marks set the height, so that the events of a day move no tile. */
export function ChildTile({ entry, name, width, marks, footer, isChecked, onPress }: ChildTileProps): ReactElement {
  const { formatStatus } = useStatusFormatters();
  const fontScale = Math.max(useWindowDimensions().fontScale, 1);
  const faceSize = Math.min(Math.floor(width * FACE_TO_WIDTH_RATIO), MAX_FACE_SIZE_DP);
  const nameHeight = NAME_LINE_HEIGHT_DP * fontScale;
  const lineHeight = MARK_LINE_HEIGHT_DP * fontScale;
  const { labels, addedLineCount, faceLineCount } = computeLabelLayout(marks, width / fontScale);
  const healthMark = marks.find(({ isOnSafetyCard }) => isOnSafetyCard);
  const descriptions = marks.map(({ label, description = label }) => description);
  const isCheckbox = isChecked !== undefined;
  const isDimmed = entry.status !== "present" && entry.status !== "expected";
  const statusClasses = isDimmed ? "border-divider bg-inset" : "border-divider bg-card";
  const footerArea = <View style={{ height: 2 * lineHeight + FOOTER_PADDING_DP }}>{footer}</View>;

  return (
    <View className={`grow rounded-card border p-1 ${isChecked ? "border-primary bg-primary-tint" : statusClasses}`}>
      <Pressable
        testID="child-tile"
        role={isCheckbox ? "checkbox" : "button"}
        aria-checked={isChecked}
        aria-label={[getFullName(entry), formatStatus(entry), ...descriptions].join(", ")}
        onPress={() => onPress()}
        className="grow rounded-control active:opacity-60"
      >
        <View
          className="mb-0.5 grow items-center"
          style={{
            marginTop: Math.floor(faceSize * TOP_PADDING_TO_FACE_RATIO),
            height: faceSize + nameHeight + (1 + addedLineCount) * lineHeight,
          }}
        >
          <MarkedFace entry={entry} marks={marks} size={faceSize - faceLineCount * lineHeight} width={faceSize} />
          <View className="max-w-full justify-center" style={{ height: nameHeight }}>
            <AppText
              variant={selectFittingVariant(name, width / fontScale, ["strong", "label", "footnote"])}
              numberOfLines={1}
            >
              {name}
            </AppText>
          </View>
          {labels.map((label, index) => (
            <MarkLabel key={index} {...label} />
          ))}
        </View>
        {isCheckbox && footerArea}
      </Pressable>
      {!isCheckbox && footerArea}
      {!isCheckbox && healthMark && (
        <SafetyCardButton entry={entry} summary={healthMark.description ?? healthMark.label} faceSize={faceSize} />
      )}
    </View>
  );
}
