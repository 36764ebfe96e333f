import { childEndpoints, listEnrollmentChanges, type ChildRecord } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useSession, useToday } from "../../../auth/useSession";
import { Card } from "../../../components/Card";
import { ConfirmDialog } from "../../../components/ConfirmDialog";
import { IconTile } from "../../../components/Icon";
import { Section } from "../../../components/layout/Section";
import { ListRow } from "../../../components/ListRow";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { FirstDaySheet } from "./FirstDaySheet";
import { LastDaySheet } from "./LastDaySheet";
import { PlannedChangeRow } from "./PlannedChangeRow";
import { PlannedChangeSheet } from "./PlannedChangeSheet";

type SheetName = "firstDay" | "change" | "lastDay" | "cancellation";

function EnrollmentActionRows({ child }: { child: ChildRecord }): ReactElement {
  const { t } = useTranslation("children");
  const navigation = useAppNavigation();
  const today = useToday();
  const updateChild = useEndpointMutation(childEndpoints.updateChild);
  const [sheetName, setSheetName] = useState<SheetName | null>(null);
  const hasStarted = child.isStartConfirmed && child.startDate <= today;
  const hasLeft = child.status === "left";
  const sheetProps = { child, onClose: () => setSheetName(null) };

  return (
    <>
      {!child.isStartConfirmed && !hasLeft && (
        <ListRow
          leading={<IconTile name="person-add" tone="warning" />}
          title={t("firstDay.confirm")}
          subtitle={t("firstDay.unconfirmedHint")}
          onPress={() => setSheetName("firstDay")}
        />
      )}
      {!hasStarted && hasLeft ? (
        <ListRow
          leading={<IconTile name="person-add" tone="primary" />}
          title={t("cancellation.reopen")}
          subtitle={t("cancellation.reopenHint")}
          onPress={() => navigation.navigate("ChildForm", { childId: child.id })}
        />
      ) : (
        <>
          <ListRow
            leading={<IconTile name="swap-horizontal" tone="primary" />}
            title={t(hasLeft ? "changes.planReturn" : "changes.plan")}
            onPress={() => setSheetName("change")}
          />
          <ListRow
            leading={<IconTile name="exit" tone="primary" />}
            title={t(child.endDate ? "lastDay.correct" : "lastDay.set")}
            onPress={() => setSheetName("lastDay")}
          />
        </>
      )}
      {!hasStarted && !hasLeft && (
        <ListRow
          leading={<IconTile name="close-circle" tone="primary" />}
          title={t("cancellation.open")}
          onPress={() => setSheetName("cancellation")}
        />
      )}
      {sheetName === "firstDay" && <FirstDaySheet {...sheetProps} />}
      {sheetName === "change" && <PlannedChangeSheet {...sheetProps} />}
      {sheetName === "lastDay" && <LastDaySheet {...sheetProps} />}
      {sheetName === "cancellation" && (
        <ConfirmDialog
          isDestructive
          question={t("cancellation.question", { name: child.firstName })}
          consequence={t("cancellation.consequence")}
          confirmLabel={t("cancellation.confirm")}
          onConfirm={() =>
            updateChild.mutateAsync({ params: { id: child.id }, body: { status: "left", version: child.version } })
          }
          onClose={sheetProps.onClose}
        />
      )}
    </>
  );
}

/** The planned changes, and a manager's actions on the first and last day. */
export function EnrollmentSection({ child }: { child: ChildRecord }): ReactElement | null {
  const { t } = useTranslation("children");
  const isManager = useSession().user.role === "manager";
  const today = useToday();
  const plannedChanges = listEnrollmentChanges(child.enrollments).filter(({ effectiveDate }) => effectiveDate > today);

  if (!isManager && plannedChanges.length === 0) {
    return null;
  }
  return (
    <Section title={t("record.enrollment")}>
      <Card>
        {plannedChanges.map((change) => (
          <PlannedChangeRow key={change.effectiveDate} child={child} change={change} />
        ))}
        {isManager && <EnrollmentActionRows child={child} />}
      </Card>
    </Section>
  );
}
