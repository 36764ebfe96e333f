import { getLocalDate, type Reminder } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSession, useToday } from "../../auth/useSession";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { ReminderRow } from "./ReminderRow";

const MAX_ROW_COUNT = 3;

/** The open reminders that are due today or earlier. */
export function DueRemindersCard({ reminders }: { reminders: Reminder[] }): ReactElement | null {
  const { t } = useTranslation("notifications");
  const navigation = useAppNavigation();
  const { timezone } = useSession().facility;
  const today = useToday();
  const dueReminders = reminders.filter(({ dueAt }) => getLocalDate(dueAt, timezone) <= today);

  if (dueReminders.length === 0) {
    return null;
  }
  return (
    <Card>
      {dueReminders.slice(0, MAX_ROW_COUNT).map((reminder) => (
        <ReminderRow key={reminder.id} reminder={reminder} />
      ))}
      {dueReminders.length > MAX_ROW_COUNT && (
        <Button variant="text" label={t("reminders.showAll")} onPress={() => navigation.navigate("ReminderList")} />
      )}
    </Card>
  );
}
