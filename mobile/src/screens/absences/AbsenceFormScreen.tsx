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
import { useController } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useChildren } from "../../api/children";
import { useEndpointMutation, useEndpointQuery } from "../../api/useEndpoint";
import { useSession, useToday } from "../../auth/useSession";
import { ChoiceField } from "../../components/form/ChoiceField";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { useToast } from "../../components/Toast";
import type { ScreenProps } from "../../routing/screenParams";
import { AbsentChildrenControl } from "./AbsentChildrenControl";
import { PeriodFields } from "./PeriodFields";

interface AbsenceFormProps {
  initialChildIds: string[];
  /** Empty when editing: the child of an absence cannot change. */
  selectableChildren: Child[];
  absence?: Absence;
}

function AbsenceForm({ initialChildIds, selectableChildren, absence }: AbsenceFormProps): ReactElement {
  const { t } = useTranslation("absences");
  const today = useToday();
  const isManager = useSession().user.role === "manager";
  const { showToast } = useToast();
  const createAbsences = useEndpointMutation(absenceEndpoints.createAbsenceBatch);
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
  const kindOptions = ABSENCE_KINDS.map((value) => ({ value, label: t(`kinds.${value}`) }));
  const creationTitle = t(isManager ? "add" : "report");

  async function saveAbsence(
    { childIds, ...details }: CreateAbsenceBatchInput,
    record: Absence | undefined,
  ): Promise<void> {
    if (record) {
      const body = { ...details, version: record.version };
      const { status } = await updateAbsence.mutateAsync({ params: { id: record.id }, body });
      if (!isManager && status === "approved" && hasAddedDays(record, details)) {
        showToast({ message: t("extended") });
      }
    } else {
      await createAbsences.mutateAsync({ body: { childIds, ...details } });
      showToast({ message: t(isManager ? "added" : "reported") });
    }
  }

  return (
    <FormScreen
      title={absence ? t("editTitle", { name: absence.firstName }) : creationTitle}
      form={form}
      edit={{ record: absence, getValues }}
      draft={{ kind: "absence", recordId: absence?.id ?? initialChildIds[0] ?? "new" }}
      submitLabel={absence || isManager ? undefined : t("send")}
      onSubmit={saveAbsence}
    >
      {!absence && (
        <AbsentChildrenControl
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

function NewAbsenceForm({ childId }: { childId?: string }): ReactElement {
  return (
    <FormLoader query={useChildren()}>
      {(children) => {
        const selectableChildren = children.filter(
          ({ id, status, isStartConfirmed }) => (isStartConfirmed && status !== "left") || id === childId,
        );
        const initialChildIds = selectableChildren
          .map(({ id }) => id)
          .filter((id) => id === childId || selectableChildren.length === 1);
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
