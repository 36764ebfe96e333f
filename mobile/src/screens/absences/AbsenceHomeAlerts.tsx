import { isStaff, type Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSession, useToday } from "../../auth/useSession";
import { AlertCard } from "../../components/AlertCard";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { usePeriodFormatter } from "./usePeriodFormatter";

/** Families see the next closure in advance, to arrange care. Staff see only the current one. */
export function AbsenceHomeAlerts({ home }: { home: Home }): ReactElement {
  const { t } = useTranslation("absences");
  const navigation = useAppNavigation();
  const formatPeriod = usePeriodFormatter();
  const { user } = useSession();
  const today = useToday();
  const { requestedCount } = home.absences;
  const closure = home.roster.closures.find(({ from, to }) => to >= today && (from <= today || !isStaff(user)));

  return (
    <>
      {requestedCount > 0 && (
        <AlertCard
          icon="calendar"
          tone="attendance"
          title={t("requestCount", { count: requestedCount })}
          onPress={() => navigation.navigate("AbsenceList")}
        />
      )}
      {closure && (
        <AlertCard
          icon="lock-closed"
          tone="primary"
          title={t("closures.alert", { period: formatPeriod(closure) })}
          subtitle={closure.name}
          onPress={() => navigation.navigate("ClosureCalendar")}
        />
      )}
    </>
  );
}
