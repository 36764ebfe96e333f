import {
  addDays,
  isStaff,
  listDayNotices,
  noteSchema,
  ROSTER_LOOKAHEAD_DAY_COUNT,
  type DatePeriod,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { z } from "zod";
import { useRosterChild } from "../../api/attendance/queries";
import { useNoticeActions } from "../../api/notices/mutations";
import { useSession, useToday } from "../../auth/useSession";
import { AppText } from "../AppText";
import { Button } from "../Button";
import { FormSheet } from "../form/FormSheet";
import { TextField } from "../form/TextField";
import { useSchemaForm } from "../form/useSchemaForm";
import { useSubmissionToast } from "./useSubmissionToast";

const formSchema = z.object({ note: noteSchema });

interface DisputeSheetProps {
  child: { id: string; firstName: string };
  date: string;
  onClose(): void;
}

function DisputeSheet({ child, date, onClose }: DisputeSheetProps): ReactElement {
  const { t } = useTranslation("notices");
  const { submitNotice } = useNoticeActions();
  const showSubmissionToast = useSubmissionToast();
  const form = useSchemaForm(formSchema, { note: "" });

  async function sendDispute({ note }: z.infer<typeof formSchema>): Promise<void> {
    showSubmissionToast([await submitNotice({ kind: "dispute", childId: child.id, date, note }, child.firstName)]);
  }

  return (
    <FormSheet
      title={t("dispute.title")}
      form={form}
      submitLabel={t("form.send")}
      onSubmit={sendDispute}
      onClose={onClose}
    >
      <AppText color="secondary">{t("dispute.consequence", { name: child.firstName })}</AppText>
      <TextField
        control={form.control}
        name="note"
        kind="multiline"
        label={t("form.details")}
        hint={t("form.privacyHint")}
      />
    </FormSheet>
  );
}

interface DisputeButtonProps {
  childId: string;
  /** The reported absence or late arrival. */
  report: DatePeriod & { authorId: string | null };
  className?: string;
}

/** Renders only for a guardian who did not make the report, and has not disputed it. */
export function DisputeButton({ childId, report, className }: DisputeButtonProps): ReactElement | null {
  const { t } = useTranslation("notices");
  const { user } = useSession();
  const today = useToday();
  const child = useRosterChild(childId);
  const [isOpen, setIsOpen] = useState(false);
  const date = report.from > today ? report.from : today;
  const isInRange = date <= report.to && date <= addDays(today, ROSTER_LOOKAHEAD_DAY_COUNT);
  if (!child || isStaff(user) || report.authorId === user.id || !isInRange) {
    return null;
  }

  const isDisputed = listDayNotices(child.notices, date).some(
    ({ kind, authorId }) => kind === "dispute" && authorId === user.id,
  );
  return (
    <>
      {!isDisputed && (
        <Button variant="tonal" className={className} label={t("dispute.open")} onPress={() => setIsOpen(true)} />
      )}
      {isOpen && <DisputeSheet child={child} date={date} onClose={() => setIsOpen(false)} />}
    </>
  );
}
