import {
  addDays,
  childEndpoints,
  getChangedTerms,
  plannedChangeFieldsSchema,
  type ChildRecord,
  type EnrollmentChange,
  type PlannedChange,
  type PlannedChangeFields,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useToday } from "../../../auth/useSession";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { FormSheet } from "../../../components/form/FormSheet";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { TERM_FIELD_NAMES, TermFields } from "./TermFields";

interface PlannedChangeSheetProps {
  child: ChildRecord;
  /** Undefined for a new change, which is a return when the child has left. */
  change?: EnrollmentChange;
  onClose(): void;
}

/** The record of a new change is the child, which has no `effectiveDate`. */
type EditedRecord = Omit<PlannedChange, "effectiveDate"> & { effectiveDate?: string };

export function PlannedChangeSheet({ child, change, onClose }: PlannedChangeSheetProps): ReactElement {
  const { t } = useTranslation("children");
  const today = useToday();
  const updateChild = useEndpointMutation(childEndpoints.updateChild);
  const updatePlannedChange = useEndpointMutation(childEndpoints.updatePlannedChange);
  const isReturn = change?.isReturn ?? child.status === "left";
  const terms = child.enrollments.find(({ startDate }) => startDate === change?.effectiveDate) ?? child;
  const plannedChange: EditedRecord = { ...terms, effectiveDate: change?.effectiveDate, version: child.version };

  function getChangeValues(record: EditedRecord): PlannedChangeFields {
    const { effectiveDate = addDays(today, 1), groupId, schedule, expectedArrivalTime } = record;
    return { effectiveDate, groupId, schedule, expectedArrivalTime };
  }

  const schema = plannedChangeFieldsSchema.refine(
    ({ effectiveDate }) => effectiveDate >= today && (isReturn || effectiveDate <= (child.endDate ?? effectiveDate)),
    { path: ["effectiveDate"], params: { code: "PLANNED_CHANGE_DATE_INVALID" } },
  );
  const form = useSchemaForm(schema, getChangeValues(plannedChange));

  function saveChange(input: PlannedChangeFields, record: EditedRecord): Promise<unknown> {
    const { version } = record;
    if (change) {
      return updatePlannedChange.mutateAsync({
        params: { id: child.id, date: change.effectiveDate },
        body: { ...input, version },
      });
    }
    const dates = isReturn ? { startDate: input.effectiveDate } : { effectiveDate: input.effectiveDate };
    const body = { ...dates, ...getChangedTerms(record, input), version };
    return updateChild.mutateAsync({ params: { id: child.id }, body });
  }

  return (
    <FormSheet
      title={t(isReturn ? "changes.planReturn" : "changes.plan")}
      form={form}
      edit={{ record: plannedChange, getValues: getChangeValues }}
      onSubmit={saveChange}
      onClose={onClose}
    >
      <DateTimeField control={form.control} name="effectiveDate" mode="date" label={t("changes.effectiveDate")} />
      <TermFields control={form.control} names={TERM_FIELD_NAMES} />
    </FormSheet>
  );
}
