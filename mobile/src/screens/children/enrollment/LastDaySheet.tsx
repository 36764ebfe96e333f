import {
  addDays,
  childEndpoints,
  dateSchema,
  DEPARTURE_ACCESS_DAYS,
  type Child,
  type EnrollmentChange,
  type LastDayPreview,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { z } from "zod";
import { useEndpointMutation, useEndpointQuery } from "../../../api/useEndpoint";
import { useToday } from "../../../auth/useSession";
import { useGroupOptions } from "../../../components/facility/useGroupOptions";
import { FactCard } from "../../../components/FactList";
import { ChoiceField } from "../../../components/form/ChoiceField";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { FormSheet } from "../../../components/form/FormSheet";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { Notice } from "../../../components/Notice";
import { QueryContent } from "../../../components/QueryContent";
import { useFormatters } from "../../../i18n/useFormatters";
import { useChangeFormatter } from "./useChangeFormatter";

const lastDaySchema = z.object({ endDate: dateSchema.nullable(), groupId: z.uuid().optional() });
type LastDayValues = z.infer<typeof lastDaySchema>;

function getLastDayValues({ endDate }: Child): LastDayValues {
  return { endDate };
}

function LastDayEffects({ endDate, preview }: { endDate: string | null; preview: LastDayPreview }): ReactElement {
  const { t } = useTranslation("children");
  const today = useToday();
  const { formatDate } = useFormatters();
  const formatChange = useChangeFormatter();
  const { attendedDayCount, absenceRequestCount, signatureRequestCount } = preview;

  function describeChanges(changes: EnrollmentChange[]): string {
    return changes
      .map(formatChange)
      .flatMap(({ title, subtitle }) => [title, subtitle])
      .filter(Boolean)
      .join("\n");
  }

  const requestLines = [
    absenceRequestCount > 0 && t("lastDay.absenceRequests", { count: absenceRequestCount }),
    signatureRequestCount > 0 && t("lastDay.signatureRequests", { count: signatureRequestCount }),
  ];
  return (
    <>
      {endDate !== null && endDate < today && <Notice tone="warning" message={t("lastDay.pastWarning")} />}
      {attendedDayCount > 0 && (
        <Notice tone="warning" message={t("lastDay.attendedDays", { count: attendedDayCount })} />
      )}
      <FactCard
        facts={[
          {
            label: t("lastDay.roster"),
            value: endDate ? t("lastDay.rosterUntil", { date: formatDate(endDate) }) : t("lastDay.rosterNoEnd"),
          },
          {
            label: t("guardians.title"),
            value: endDate && t("lastDay.familyAccess", { date: formatDate(addDays(endDate, DEPARTURE_ACCESS_DAYS)) }),
          },
          { label: t("lastDay.suspendedChanges"), value: describeChanges(preview.suspendedChanges) },
          { label: t("lastDay.restoredChanges"), value: describeChanges(preview.restoredChanges) },
          { label: t("lastDay.closedRequests"), value: requestLines.filter(Boolean).join("\n") },
        ]}
      />
    </>
  );
}

/** Sets, corrects or clears the last day, and lists the effects before it is confirmed. */
export function LastDaySheet({ child, onClose }: { child: Child; onClose(): void }): ReactElement {
  const { t } = useTranslation(["children", "common"]);
  const groupOptions = useGroupOptions();
  const updateChild = useEndpointMutation(childEndpoints.updateChild);
  const form = useSchemaForm(lastDaySchema, getLastDayValues(child));
  const { control } = form;
  const endDate = useWatch({ control, name: "endDate" });
  const previewQuery = useEndpointQuery(childEndpoints.previewLastDay, {
    params: { id: child.id },
    query: { endDate: endDate ?? undefined },
  });
  const needsGroup = previewQuery.data?.needsGroup;

  function saveLastDay(input: LastDayValues, { id, version }: Child): Promise<Child> {
    return updateChild.mutateAsync({
      params: { id },
      body: { ...input, groupId: needsGroup ? input.groupId : undefined, version },
    });
  }

  return (
    <FormSheet
      title={t("lastDay.title", { name: child.firstName })}
      submitLabel={t("lastDay.submit")}
      form={form}
      edit={{ record: child, getValues: getLastDayValues }}
      onSubmit={saveLastDay}
      onClose={onClose}
    >
      <DateTimeField
        isNullable
        control={control}
        name="endDate"
        mode="date"
        label={t("common:fields.lastDay")}
        hint={t("lastDay.hint")}
      />
      {needsGroup && (
        <ChoiceField
          control={control}
          name="groupId"
          label={t("common:fields.group")}
          hint={t("lastDay.archivedGroupHint")}
          options={groupOptions}
        />
      )}
      {endDate !== child.endDate && (
        <QueryContent query={previewQuery}>
          {(preview) => <LastDayEffects endDate={endDate} preview={preview} />}
        </QueryContent>
      )}
    </FormSheet>
  );
}
