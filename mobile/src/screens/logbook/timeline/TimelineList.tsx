import {
  formatTemperature,
  isRangeInProgress,
  type IllnessReport,
  type LogbookItem,
  type TimelineItem,
} from "@nidelle/contracts";
import { Fragment, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useToday } from "../../../auth/useSession";
import { AppText } from "../../../components/AppText";
import { Card } from "../../../components/Card";
import { LargePhoto } from "../../../components/media/LargePhoto";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { LogbookRow } from "./LogbookRow";
import { TimelineCard, TimelineLine, TimelineRow } from "./TimelineRow";

const MAX_PHOTO_HEIGHT_DP = 320;

interface TimelineListProps {
  childId: string;
  /** Oldest first. The list displays the newest first. */
  items: TimelineItem[];
  /** Without it, the logbook's rows are read-only. */
  onEditItem?: (item: LogbookItem) => void;
}

export function TimelineList({ childId, items, onEditItem }: TimelineListProps): ReactElement {
  const { t, i18n } = useTranslation(["logbook", "medications"]);
  const navigation = useAppNavigation();
  const today = useToday();
  const logbookItems = items.flatMap((item) => (item.kind === "logbook" ? item.item : []));

  function describeIllness({ temperatureCelsius, symptoms }: IllnessReport): string {
    const temperatures = temperatureCelsius === null ? [] : [formatTemperature(temperatureCelsius, i18n.language)];
    return [...temperatures, ...symptoms.map((symptom) => t(`medications:illness.symptoms.${symptom}`))].join(", ");
  }

  function renderItem(item: TimelineItem): ReactElement {
    const row = { recordId: item.recordId, at: item.at };
    switch (item.kind) {
      case "logbook":
        return (
          <LogbookRow
            {...item}
            isInProgress={item.item.date === today && isRangeInProgress(item.item, logbookItems)}
            onPress={onEditItem && (() => onEditItem(item.item))}
          />
        );
      case "arrival":
      case "departure":
        return (
          <TimelineRow {...row} icon={item.kind === "arrival" ? "sunny" : "home"} tone="success">
            <TimelineLine
              title={t(`timeline.${item.kind}`)}
              text={item.pickupName && t("timeline.pickup", { name: item.pickupName })}
            />
          </TimelineRow>
        );
      case "activity":
        return (
          <TimelineRow {...row} at={item.hasTime ? item.at : null} icon="color-palette" tone="primary">
            <TimelineLine title={t("timeline.activity")} text={item.title} details={[item.objective]} />
          </TimelineRow>
        );
      case "photo":
      case "video":
        return (
          <TimelineRow {...row} icon={item.kind === "photo" ? "camera" : "videocam"} tone="logbook">
            <Card>
              <LargePhoto
                item={item.media}
                maxHeight={MAX_PHOTO_HEIGHT_DP}
                onPress={() => navigation.navigate("MediaViewer", { mediaId: item.recordId })}
              />
              {item.media.caption !== "" && <AppText className="p-3">{item.media.caption}</AppText>}
            </Card>
          </TimelineRow>
        );
      case "dose":
        return (
          <TimelineRow
            {...row}
            icon="medkit"
            tone="warning"
            onPress={() => navigation.navigate("MedicationRecord", { medicationId: item.dose.medicationId })}
          >
            <TimelineLine title={t(`timeline.doses.${item.dose.kind}`)} text={`${item.dose.name}, ${item.dose.dose}`} />
          </TimelineRow>
        );
      case "illness":
        return (
          <TimelineRow
            {...row}
            icon="thermometer"
            tone="warning"
            onPress={() => navigation.navigate("Illness", { childId })}
          >
            <TimelineCard
              tone="warning"
              title={t("medications:illness.title")}
              text={describeIllness(item.report)}
              details={[item.report.note, item.report.isPickupRequested && t("medications:illness.pickupRequested")]}
            />
          </TimelineRow>
        );
      case "accident":
        return (
          <TimelineRow
            {...row}
            icon="bandage"
            tone="warning"
            onPress={() => navigation.navigate("AccidentReport", { reportId: item.recordId })}
          >
            <TimelineCard tone="warning" title={t("timeline.accident")} text={item.injury} details={[item.firstAid]} />
          </TimelineRow>
        );
    }
  }

  return (
    <View>
      {[...items].reverse().map((item) => (
        <Fragment key={item.recordId}>{renderItem(item)}</Fragment>
      ))}
    </View>
  );
}
