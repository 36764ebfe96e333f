import { listAllowedPeople, type PickupRules } from "@nidelle/contracts";
import { Fragment, useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useReportPickupAttempt, type AttendanceSubject } from "../../../api/attendance/mutations";
import { Avatar } from "../../../components/Avatar";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { IconTile } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { ErrorNotice, Notice } from "../../../components/Notice";
import { Sheet } from "../../../components/Sheet";
import { useDoubleTapGuard } from "../../../utils/useDoubleTapGuard";
import { OtherPickupForm, type PickupDetails } from "./OtherPickupForm";
import { RestrictionNotice } from "./RestrictionNotice";
import { useUndoableRecording, type EventDetails } from "../../../components/attendance/useUndoableRecording";

/** For a child who is not on the roster. The server applies that child's rules. */
const EMPTY_PICKUP_RULES: PickupRules = { listedPeople: [], restrictions: [] };

interface PickupSheetProps {
  child: AttendanceSubject;
  timing?: Pick<EventDetails, "at" | "correctionReason">;
  onRecorded?: () => void;
  onClose(): void;
}

export function PickupSheet({ child, timing, onRecorded, onClose }: PickupSheetProps): ReactElement {
  const { t } = useTranslation("attendance");
  const recording = useUndoableRecording(child);
  const { runAction } = useDoubleTapGuard();
  const attemptReport = useReportPickupAttempt(child);
  const [isOtherPerson, setIsOtherPerson] = useState(false);
  const rules = child.pickupRules ?? EMPTY_PICKUP_RULES;
  const isPastDay = timing?.correctionReason !== undefined;

  function finishRecording(): void {
    onRecorded?.();
    onClose();
  }

  function recordDeparture(details: PickupDetails): void {
    if (!recording.isPending) {
      runAction(() => recording.mutate({ type: "departure", ...timing, ...details }, { onSuccess: finishRecording }));
    }
  }

  function reportAttempt(pickupName: string): void {
    if (!isPastDay) {
      attemptReport.mutate(pickupName);
    }
  }

  return (
    <Sheet title={t("pickup.title", { name: child.firstName })} subjectId={child.id} onClose={onClose}>
      {rules.restrictions.map((restriction, index) => (
        <Fragment key={index}>
          <RestrictionNotice restriction={restriction} />
          {!isPastDay && !isOtherPerson && !attemptReport.isSuccess && (
            <Button
              variant="tonal"
              icon="megaphone"
              label={t("pickup.reportAttempt", { name: restriction.name })}
              isLoading={attemptReport.isPending}
              onPress={() => reportAttempt(restriction.name)}
            />
          )}
        </Fragment>
      ))}
      {attemptReport.isSuccess && <Notice tone="primary" message={t(`pickup.attemptReports.${attemptReport.data}`)} />}
      {isOtherPerson ? (
        <OtherPickupForm
          childId={child.id}
          at={timing?.at}
          rules={rules}
          isSubmitting={recording.isPending}
          onSubmit={recordDeparture}
          onRestrictedName={reportAttempt}
          onOverrideRequested={onClose}
        />
      ) : (
        <Card>
          {listAllowedPeople(rules).map(({ id, name, relation, namedBy }, index) => (
            <ListRow
              key={index}
              leading={<Avatar personId={id} name={name} size={64} />}
              title={name}
              subtitle={namedBy ? t("pickup.oneDayPerson", { name: namedBy }) : relation}
              onPress={() => recordDeparture({ pickupName: name })}
            />
          ))}
          <ListRow
            leading={<IconTile name="person-add" tone="secondary" />}
            title={t("pickup.otherPerson")}
            onPress={() => setIsOtherPerson(true)}
          />
        </Card>
      )}
      <ErrorNotice error={recording.error ?? attemptReport.error} />
    </Sheet>
  );
}
