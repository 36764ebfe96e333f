import {
  ABSENCE_KINDS,
  absenceEndpoints,
  createAbsenceBatchSchema,
  hasAddedDays,
  type Absence,
  type Child,
  type CreateAbsenceBatchInput,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController, useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useListedChild } from "../../api/children";
import { useHome } from "../../api/home";
import { CREATE_ABSENCES } from "../../api/notices/outbox";
import { useEndpointMutation, useEndpointQuery } from "../../api/useEndpoint";
import { useSession, useToday } from "../../auth/useSession";
import { ChoiceField } from "../../components/form/ChoiceField";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { useSubmissionToast } from "../../components/notices/useSubmissionToast";
import { useToast } from "../../components/Toast";
import { useOutbox } from "../../offline/useOutbox";
import type { ScreenProps } from "../../routing/screenParams";
import { ChildSelectionControl } from "../../components/children/ChildSelectionControl";
import { PeriodFields } from "./PeriodFields";

interface AbsenceFormProps {
  initialChildIds: string[];
  /** Empty when editing: the child of an absence cannot change. */
  selectableChildren: Pick<Child, "id" | "firstName" | "lastName">[];
  absence?: Absence;
}

function AbsenceForm({ initialChildIds, selectableChildren, absence }: AbsenceFormProps): ReactElement {
  const { t } = useTranslation(["absences", "notices"]);
  const today = useToday();
  const { role } = useSession().user;
  const isGuardian = role === "guardian";
  const { showToast } = useToast();
  const showSubmissionToast = useSubmissionToast();
  const outbox = useOutbox();
  const updateAbsence = useEndpointMutation(absenceEndpoints.updateAbsence);

  function getValues(record: Absence | undefined): CreateAbsenceBatchInput {
    const { kind = "sick", from = today, to = today, note = "" } = record ?? {};
    return { childIds: initialChildIds, kind, from, to, note };
  }

  const form = useSchemaForm(createAbsenceBatchSchema, getValues(absence));
  const { control } = form;
  const childIdsController = useController({ control, name: "childIds" });
  const fromController = useController({ control, name: "from" });
  const toController = useController({ control, name: "to" });
  const isSick = useWatch({ control, name: "kind" }) === "sick";
  const kindOptions = ABSENCE_KINDS.map((value) => ({ value, label: t(`kinds.${value}`) }));
  const creationTitle = t(isGuardian ? "report" : "add");

  async function createAbsences(body: CreateAbsenceBatchInput): Promise<void> {
    const names = selectableChildren.filter(({ id }) => body.childIds.includes(id)).map(({ firstName }) => firstName);
    const result = await outbox.submitEntry(CREATE_ABSENCES, {
      body,
      isAuthorOnly: isGuardian,
      orderingKey: body.childIds[0],
      description: { key: "absences:editTitle", values: { name: names.join(", ") } },
    });
    const familyMessage = body.kind === "sick" ? undefined : t("reported");
    showSubmissionToast([result], isGuardian ? familyMessage : t("added"));
  }

  async function saveAbsence(
    { childIds, ...details }: CreateAbsenceBatchInput,
    record: Absence | undefined,
  ): Promise<void> {
    if (record) {
      const body = { ...details, version: record.version };
      const { status } = await updateAbsence.mutateAsync({ params: { id: record.id }, body });
      if (role !== "manager" && status === "approved" && hasAddedDays(record, details)) {
        showToast({ message: t("extended") });
      }
    } else {
      await createAbsences({ childIds, ...details });
    }
  }

  return (
    <FormScreen
      title={absence ? t("editTitle", { name: absence.firstName }) : creationTitle}
      form={form}
      edit={{ record: absence, getValues }}
      draft={{ kind: "absence", recordId: absence?.id ?? initialChildIds[0] ?? "new" }}
      submitLabel={absence || !isGuardian ? undefined : t(isSick ? "notices:form.send" : "send")}
      onSubmit={saveAbsence}
    >
      {!absence && (
        <ChildSelectionControl
          selectableChildren={selectableChildren}
          value={childIdsController.field.value}
          onChange={childIdsController.field.onChange}
          errorMessage={childIdsController.fieldState.error?.message}
        />
      )}
      <ChoiceField control={control} name="kind" label={t("kind")} options={kindOptions} />
      <PeriodFields from={fromController} to={toController} />
      <TextField control={control} name="note" kind="multiline" label={t("note")} hint={t("noteHint")} />
    </FormScreen>
  );
}

/** The children come from Home, which is always cached, so that the form opens offline. */
function NewAbsenceForm({ childId }: { childId?: string }): ReactElement {
  const requestedChild = useListedChild(childId);
  return (
    <FormLoader query={{ ...useHome(), isFetching: false }}>
      {({ roster, ownChildren }) => {
        const admittedChildren = ownChildren.filter(
          ({ status, isStartConfirmed, isAttendanceHidden }) =>
            isStartConfirmed && status !== "left" && !isAttendanceHidden,
        );
        const candidates = [...roster.children, ...admittedChildren, ...(requestedChild ? [requestedChild] : [])];
        const selectableChildren = [...new Map(candidates.map((child) => [child.id, child])).values()];
        const defaultChildIds = selectableChildren.length === 1 ? selectableChildren.map(({ id }) => id) : [];
        const initialChildIds = childId ? [childId] : defaultChildIds;
        return <AbsenceForm initialChildIds={initialChildIds} selectableChildren={selectableChildren} />;
      }}
    </FormLoader>
  );
}

function StoredAbsenceForm({ absenceId }: { absenceId: string }): ReactElement {
  return (
    <FormLoader query={useEndpointQuery(absenceEndpoints.getAbsence, { params: { id: absenceId } })}>
      {(absence) => <AbsenceForm initialChildIds={[absence.childId]} selectableChildren={[]} absence={absence} />}
    </FormLoader>
  );
}

export function AbsenceFormScreen({ route }: ScreenProps<"AbsenceForm">): ReactElement {
  const { childId, absenceId } = route.params ?? {};
  return absenceId ? <StoredAbsenceForm absenceId={absenceId} /> : <NewAbsenceForm key={childId} childId={childId} />;
}
