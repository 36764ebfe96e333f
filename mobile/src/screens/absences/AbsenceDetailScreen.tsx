import {
  absenceEndpoints,
  getFullName,
  getAbsencePermissions,
  isAbsenceActive,
  type Absence,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useRosterChild } from "../../api/attendance/queries";
import { useEndpointMutation, useEndpointQuery } from "../../api/useEndpoint";
import { useSession, useToday } from "../../auth/useSession";
import { Avatar } from "../../components/Avatar";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { DestructiveButton } from "../../components/ConfirmDialog";
import { FactList } from "../../components/FactList";
import { ListRow } from "../../components/ListRow";
import { DisputeButton } from "../../components/notices/DisputeButton";
import { NoticeRow } from "../../components/notices/NoticeRow";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { useFormatters } from "../../i18n/useFormatters";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useIsChildReadOnly } from "../../components/children/useIsChildReadOnly";
import { AbsenceDecisionButtons } from "./AbsenceDecisionButtons";
import { AbsenceStatusBadge } from "../../components/notices/AbsenceStatusBadge";

function AbsenceActions({ absence }: { absence: Absence }): ReactElement {
  const { t } = useTranslation(["absences", "common"]);
  const navigation = useAppNavigation();
  const { user } = useSession();
  const today = useToday();
  const updateAbsence = useEndpointMutation(absenceEndpoints.updateAbsence);
  const isManager = user.role === "manager";
  const { canEdit, canCancel } = isManager
    ? { canEdit: isAbsenceActive(absence), canCancel: isAbsenceActive(absence) }
    : getAbsencePermissions(absence, user, today);

  return (
    <>
      {isManager && absence.status !== "cancelled" && <AbsenceDecisionButtons absence={absence} />}
      {canEdit && (
        <Button
          variant="tonal"
          icon="create-outline"
          label={t("common:actions.edit")}
          onPress={() => navigation.navigate("AbsenceForm", { absenceId: absence.id })}
        />
      )}
      {canCancel && (
        <DestructiveButton
          label={t("cancel")}
          question={t("cancelQuestion")}
          consequence={t("cancelConsequence", { name: absence.firstName })}
          confirmLabel={t("cancelConfirm")}
          onConfirm={() =>
            updateAbsence.mutateAsync({
              params: { id: absence.id },
              body: { status: "cancelled", version: absence.version },
            })
          }
        />
      )}
    </>
  );
}

function AbsenceDisputes({ absence }: { absence: Absence }): ReactElement | null {
  const child = useRosterChild(absence.childId);
  const disputes = (child?.notices ?? []).filter(
    ({ kind, date, endDate }) => kind === "dispute" && date <= absence.to && endDate >= absence.from,
  );
  if (!child || disputes.length === 0) {
    return null;
  }
  return (
    <Card>
      {disputes.map((dispute) => (
        <NoticeRow key={dispute.id} notice={dispute} child={child} />
      ))}
    </Card>
  );
}

function AbsenceDetails({ absence }: { absence: Absence }): ReactElement {
  const { t } = useTranslation(["absences", "common"]);
  const { formatDate, formatDateTime } = useFormatters();
  const isReadOnly = useIsChildReadOnly(absence.childId);
  const facts = [
    { label: t("kind"), value: absence.authorId && t(`kinds.${absence.kind}`) },
    { label: t("common:fields.firstDay"), value: formatDate(absence.from) },
    { label: t("common:fields.lastDay"), value: formatDate(absence.to) },
    { label: t("author"), value: absence.authorName },
    { label: t("createdAt"), value: formatDateTime(absence.createdAt) },
    { label: t("note"), value: absence.note },
  ];

  return (
    <>
      <Card>
        <ListRow
          leading={<Avatar personId={absence.childId} name={getFullName(absence)} />}
          title={getFullName(absence)}
        >
          <AbsenceStatusBadge absence={absence} />
        </ListRow>
      </Card>
      <FactList facts={facts} />
      {isAbsenceActive(absence) && <AbsenceDisputes absence={absence} />}
      {isAbsenceActive(absence) && <DisputeButton childId={absence.childId} report={absence} />}
      {!isReadOnly && <AbsenceActions absence={absence} />}
    </>
  );
}

export function AbsenceDetailScreen({ route }: ScreenProps<"AbsenceDetail">): ReactElement {
  const { t } = useTranslation("absences");
  const absenceQuery = useEndpointQuery(absenceEndpoints.getAbsence, { params: { id: route.params.absenceId } });
  return (
    <Screen title={t("detailTitle")}>
      <ScrollContent onRefresh={absenceQuery.refetch}>
        <QueryContent query={absenceQuery}>{(absence) => <AbsenceDetails absence={absence} />}</QueryContent>
      </ScrollContent>
    </Screen>
  );
}
