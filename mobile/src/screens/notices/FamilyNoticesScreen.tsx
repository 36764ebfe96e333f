import { getFullName, isStaff, type RosterChild } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useRoster } from "../../api/attendance/queries";
import { useSession, useToday } from "../../auth/useSession";
import { AbsenceRow } from "../../components/notices/AbsenceRow";
import { ContactList } from "../../components/attendance/ContactList";
import { ContactRow } from "../../components/attendance/ContactRow";
import { Avatar } from "../../components/Avatar";
import { Card } from "../../components/Card";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { Section } from "../../components/layout/Section";
import { ListRow } from "../../components/ListRow";
import { DisputeButton } from "../../components/notices/DisputeButton";
import { NoticeOptions } from "../../components/notices/NoticeOptions";
import { QueryContent } from "../../components/QueryContent";
import type { ScreenProps } from "../../routing/screenParams";
import { NoticeCard } from "./NoticeCard";

function CurrentReports({ child }: { child: RosterChild }): ReactElement {
  const { t } = useTranslation("notices");
  const { user } = useSession();
  const today = useToday();
  const notices = child.notices.filter(({ endDate }) => endDate >= today);
  const needsCall = notices.some(({ kind, pickupStatus }) => kind === "dispute" || pickupStatus === "requested");
  return (
    <>
      <ListRow leading={<Avatar personId={child.id} name={getFullName(child)} />} title={getFullName(child)} />
      {child.absences
        .filter(({ to }) => to >= today)
        .map((absence) => (
          <Card key={absence.id}>
            <AbsenceRow absence={absence} />
            <DisputeButton className="mx-3 mb-3" childId={child.id} report={absence} />
          </Card>
        ))}
      {notices.map((notice) => (
        <NoticeCard key={notice.id} notice={notice} child={child} />
      ))}
      {isStaff(user) && needsCall && (
        <Section title={t("contact.title")}>
          <Card>
            <ContactList contacts={child.emergencyContacts} />
          </Card>
        </Section>
      )}
    </>
  );
}

/** A child's notices, and the options to add one. It reads the roster, so it works offline. */
export function FamilyNoticesScreen({ route }: ScreenProps<"FamilyNotices">): ReactElement {
  const { t } = useTranslation(["notices", "home"]);
  const { user, facility } = useSession();
  const rosterQuery = useRoster();
  const { childId } = route.params;
  const child = rosterQuery.data?.children.find(({ id }) => id === childId);

  return (
    <Screen title={t(isStaff(user) ? "staffTitle" : "home:notice.title")}>
      <ScrollContent onRefresh={rosterQuery.refetch}>
        <QueryContent query={rosterQuery}>
          {() => (
            <>
              {child && <CurrentReports child={child} />}
              <Section title={t("add")}>
                <Card>
                  <NoticeOptions childId={childId} />
                </Card>
              </Section>
              {!isStaff(user) && facility.phone !== null && (
                <Card>
                  <ContactRow contact={{ name: facility.name, relation: t("urgentCall"), phone: facility.phone }} />
                </Card>
              )}
            </>
          )}
        </QueryContent>
      </ScrollContent>
    </Screen>
  );
}
