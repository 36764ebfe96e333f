import { useState, type ReactElement, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { InputScope } from "../../auth/InputRetention";
import { useShortDateTimeFormatter } from "../../i18n/useShortDateTimeFormatter";
import { Button } from "../Button";
import { ErrorNotice, Notice } from "../Notice";
import { FieldConflictCard } from "./FieldConflictCard";
import { FieldDescriptionsContext, type FieldDescription } from "./useFieldDescription";
import type { FormSubmission } from "./useFormSubmission";

interface FormBodyProps<Values, Output, Result> {
  submission: FormSubmission<Values, Output, Result>;
  children: ReactNode;
}

/** A form's fields, between the notice of a restored draft and the conflicts. */
export function FormBody<Values, Output, Result>({
  submission: { draft, merge },
  children,
}: FormBodyProps<Values, Output, Result>): ReactElement {
  const { t } = useTranslation();
  const formatShortDateTime = useShortDateTimeFormatter();
  const [descriptions] = useState(() => new Map<string, FieldDescription>());

  /** A part of a composite field has that field's label. */
  function getDescription(path: string): FieldDescription {
    const parentPath = path.split(".").slice(0, -1).join(".");
    return descriptions.get(path) ?? { label: parentPath ? getDescription(parentPath).label : t("edits.otherField") };
  }

  return (
    <FieldDescriptionsContext value={descriptions}>
      {draft.savedAt !== null && (
        <>
          <Notice tone="primary" message={t("drafts.restored", { time: formatShortDateTime(draft.savedAt) })} />
          <Button variant="text" label={t("drafts.discard")} onPress={draft.discardDraft} />
        </>
      )}
      <InputScope isOwnerStored>{children}</InputScope>
      {merge.conflicts.map((conflict) => (
        <FieldConflictCard
          key={conflict.path}
          {...getDescription(conflict.path)}
          conflict={conflict}
          onResolve={(value) => merge.resolveConflict(conflict, value)}
        />
      ))}
    </FieldDescriptionsContext>
  );
}

/** Displays the reason that the form is not saved. Render it next to the submit button. */
export function FormStatus<Values, Output, Result>({
  submission: { merge, mutation },
}: Omit<FormBodyProps<Values, Output, Result>, "children">): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      {merge.conflicts.length > 0 && <Notice tone="warning" message={t("edits.conflict")} />}
      <ErrorNotice error={mutation.error} />
    </>
  );
}
