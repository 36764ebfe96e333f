import { joinDetails } from "@nidelle/contracts";
import type { ReactElement, ReactNode } from "react";
import { Pressable, View } from "react-native";
import { AppText } from "../../../components/AppText";
import type { BadgeAppearance } from "../../../components/Badge";
import { Card } from "../../../components/Card";
import { IconTile } from "../../../components/Icon";
import { useFormatters } from "../../../i18n/useFormatters";
import { UnsentMark } from "../../../offline/UnsentMark";
import { useUnsentEntries } from "../../../offline/useOutbox";
import { useLayout } from "../../../theme/useLayout";

interface TimelineRowProps extends BadgeAppearance {
  /** The outbox entry of a queued record has the same id. */
  recordId: string;
  at: string | null;
  onPress?: () => void;
  children: ReactNode;
}

/** The time, the icon, and a TimelineLine or a card. */
export function TimelineRow({ recordId, at, icon, tone, onPress, children }: TimelineRowProps): ReactElement {
  const { formatTime } = useFormatters();
  const { isCompact } = useLayout();
  const entries = useUnsentEntries().filter(({ id }) => id === recordId);
  const time = at && (
    <AppText variant="micro" color="secondary">
      {formatTime(at)}
    </AppText>
  );
  const content = (
    <>
      {!isCompact && <View className="h-8 min-w-14 items-end justify-center">{time}</View>}
      <IconTile isSmall name={icon} tone={tone} />
      <View className="min-h-8 flex-1 justify-center gap-0.5">
        {isCompact && time}
        {children}
        <UnsentMark entries={entries} />
      </View>
    </>
  );
  return onPress ? (
    <Pressable
      role="button"
      onPress={() => onPress()}
      className="flex-row gap-2 rounded-control py-1.5 active:opacity-60"
    >
      {content}
    </Pressable>
  ) : (
    <View className="flex-row gap-2 py-1.5">{content}</View>
  );
}

interface TimelineTextProps {
  title: string;
  text?: string | null;
  /** Empty values are omitted. */
  details?: (string | null | false)[];
}

function Details({ details = [] }: Pick<TimelineTextProps, "details">): ReactElement | null {
  const text = joinDetails(details);
  return text === "" ? null : (
    <AppText variant="caption" color="secondary">
      {text}
    </AppText>
  );
}

/** For routine care. */
export function TimelineLine({ title, text, details }: TimelineTextProps): ReactElement {
  return (
    <View className="min-h-8 pt-[5px]">
      <AppText>
        <AppText variant="strong">{title}</AppText>
        {Boolean(text) && ` · ${text}`}
      </AppText>
      <Details details={details} />
    </View>
  );
}

/** For what a family reads closely: a note, an accident, an illness. */
export function TimelineCard({
  title,
  text,
  details,
  tone,
}: TimelineTextProps & Pick<BadgeAppearance, "tone">): ReactElement {
  return (
    <Card className="gap-1 p-3">
      <AppText variant="label" color={tone}>
        {title}
      </AppText>
      {Boolean(text) && <AppText>{text}</AppText>}
      <Details details={details} />
    </Card>
  );
}
