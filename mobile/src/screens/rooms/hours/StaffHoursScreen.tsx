import { addDays, getWeekStart, joinDetails, sumValues, type StaffDay } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSession, useToday } from "../../../auth/useSession";
import { Badge } from "../../../components/Badge";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { WeekStepper } from "../../../components/filters/WeekStepper";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { Section } from "../../../components/layout/Section";
import { ListRow } from "../../../components/ListRow";
import { Placeholder } from "../../../components/Placeholder";
import { QueryContent } from "../../../components/QueryContent";
import { useFormatters } from "../../../i18n/useFormatters";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { capitalizeText } from "../../../utils/capitalizeText";
import { useRoomFormatters } from "../useRoomFormatters";
import { HoursExportSheet } from "./HoursExportSheet";
import { StaffEventSheet } from "./StaffEventSheet";
import { useStaffDays } from "./useStaffDays";

function StaffDayRow({ day }: { day: StaffDay }): ReactElement {
  const { t } = useTranslation("rooms");
  const navigation = useAppNavigation();
  const { formatDate, formatTime } = useFormatters();
  const { formatHours } = useRoomFormatters();
  const { userId, date, events } = day;
  const isFinished = events.at(-1)?.type === "departure";
  const times = events.map(({ at }) => formatTime(at));
  const details = [
    isFinished ? `${times[0]} – ${times.at(-1)}` : t("hours.since", { time: times[0] }),
    isFinished && t("hours.worked", { duration: formatHours(day.workedMinutes) }),
  ];
  return (
    <ListRow
      title={capitalizeText(formatDate(date, "weekday"))}
      subtitle={joinDetails(details)}
      onPress={() => navigation.navigate("StaffDay", { userId, date })}
    >
      {day.isDepartureMissing && <Badge icon="warning" tone="warning" label={t("hours.missingDeparture")} />}
    </ListRow>
  );
}

function StaffWeeks({ days }: { days: StaffDay[] }): ReactElement | ReactElement[] {
  const { t } = useTranslation("rooms");
  const { formatHours } = useRoomFormatters();
  if (days.length === 0) {
    return <Placeholder icon="time" title={t("hours.empty")} message={t("hours.emptyHint")} />;
  }
  const namesByUserId = new Map(days.map(({ userId, userName }) => [userId, userName]));
  return [...namesByUserId].map(([userId, userName]) => {
    const userDays = days.filter((day) => day.userId === userId);
    const workedMinutes = sumValues(userDays, (day) => day.workedMinutes);
    return (
      <Section key={userId} title={`${userName} · ${formatHours(workedMinutes)}`}>
        <Card>
          {userDays.map((day) => (
            <StaffDayRow key={day.date} day={day} />
          ))}
        </Card>
      </Section>
    );
  });
}

/** A manager sees the team's hours, and an educator their own. */
export function StaffHoursScreen(): ReactElement {
  const { t } = useTranslation("rooms");
  const isManager = useSession().user.role === "manager";
  const today = useToday();
  const [weekStart, setWeekStart] = useState(getWeekStart(today));
  const [openSheet, setOpenSheet] = useState<"event" | "export" | null>(null);
  const period = { from: weekStart, to: addDays(weekStart, 6) };
  const query = useStaffDays(period);

  return (
    <Screen
      title={t(isManager ? "hours.title" : "hours.ownTitle")}
      primaryAction={isManager && { label: t("hours.add"), onPress: () => setOpenSheet("event") }}
    >
      <ScrollContent onRefresh={query.refetch}>
        <WeekStepper weekStart={weekStart} onChange={setWeekStart} />
        <Button variant="tonal" icon="grid-outline" label={t("hours.export")} onPress={() => setOpenSheet("export")} />
        <QueryContent query={query}>{({ items }) => <StaffWeeks days={items} />}</QueryContent>
      </ScrollContent>
      {openSheet === "event" && <StaffEventSheet date={today} type="arrival" onClose={() => setOpenSheet(null)} />}
      {openSheet === "export" && <HoursExportSheet period={period} onClose={() => setOpenSheet(null)} />}
    </Screen>
  );
}
