import { callOutcomeSchema, type ContactSubject, type SafetyProfile } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useCallActions } from "../../api/notices/familyContact";
import { useToday } from "../../auth/useSession";
import { ChoiceField } from "../form/ChoiceField";
import { FormSheet } from "../form/FormSheet";
import { TextField } from "../form/TextField";
import { useSchemaForm } from "../form/useSchemaForm";

interface CallSheetProps {
  subject: ContactSubject;
  profile: SafetyProfile;
  onClose(): void;
}

export function CallSheet({ subject, profile, onClose }: CallSheetProps): ReactElement {
  const { t } = useTranslation("notices");
  const { recordCall } = useCallActions(subject);
  const today = useToday();
  const names = [...new Set([...profile.guardians, ...profile.emergencyContacts].map(({ name }) => name))];
  const form = useSchemaForm(callOutcomeSchema, { contactName: names[0] ?? "", isReached: true });
  const nameField = { control: form.control, name: "contactName", label: t("contact.person") } as const;
  const outcomeOptions = [
    { value: true, label: t("contact.reached") },
    { value: false, label: t("contact.unanswered") },
  ];

  return (
    <FormSheet
      title={t("contact.recordCall")}
      form={form}
      draft={{ kind: "call", recordId: subject.reportId ?? `${subject.childId}.${subject.topic}.${today}` }}
      onSubmit={recordCall}
      onClose={onClose}
    >
      {names.length > 0 ? (
        <ChoiceField {...nameField} options={names.map((name) => ({ value: name, label: name }))} />
      ) : (
        <TextField {...nameField} kind="name" />
      )}
      <ChoiceField control={form.control} name="isReached" label={t("contact.outcome")} options={outcomeOptions} />
    </FormSheet>
  );
}
