import { isSleepSection, type TimelineItem } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useFormatters } from "../../../i18n/useFormatters";
import { SECTION_APPEARANCES } from "../sectionAppearances";
import { useLogbookFormatters } from "../useLogbookFormatters";
import { TimelineCard, TimelineLine, TimelineRow } from "./TimelineRow";

interface LogbookRowProps extends Extract<TimelineItem, { kind: "logbook" }> {
  isInProgress: boolean;
  onPress?: () => void;
}

export function LogbookRow({ item, dish, sleepChecks, isInProgress, onPress }: LogbookRowProps): ReactElement {
  const { t } = useTranslation("logbook");
  const { formatTime } = useFormatters();
  const { formatValue } = useLogbookFormatters();
  const { section, endAt, note } = item;
  const { icon, tone } = SECTION_APPEARANCES[section.icon];

  function describeRange(): string {
    if (endAt) {
      return formatValue(item);
    }
    if (!isInProgress) {
      return t("timeline.unknownEnd");
    }
    return t(isSleepSection(section) ? "values.asleep" : "values.inProgress");
  }

  function renderContent(): ReactElement {
    if (section.fieldType === "text") {
      return <TimelineCard tone={tone} title={section.name} text={item.value} details={[note, item.authorName]} />;
    }
    if (section.fieldType !== "time") {
      return <TimelineLine title={section.name} text={formatValue(item)} details={[dish, note]} />;
    }
    const end =
      endAt && t(item.isEndedByDeparture ? "timeline.untilDeparture" : "timeline.until", { time: formatTime(endAt) });
    const checks = sleepChecks.length > 0 && t("timeline.sleepChecks", { count: sleepChecks.length });
    return (
      <TimelineLine
        title={section.name}
        text={section.hasEndTime ? describeRange() : null}
        details={[end, checks, note]}
      />
    );
  }

  return (
    <TimelineRow recordId={item.id} at={item.at} icon={icon} tone={tone} onPress={onPress}>
      {renderContent()}
    </TimelineRow>
  );
}
