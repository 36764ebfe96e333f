import { absenceEndpoints, createClosureSchema, type Closure, type CreateClosureInput } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useClosures } from "../../api/absences";
import { useEndpointMutation } from "../../api/useEndpoint";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import type { ScreenProps } from "../../routing/screenParams";
import { PeriodFields } from "./PeriodFields";

function ClosureForm({ date, closure }: { date: string; closure?: Closure }): ReactElement {
  const { t } = useTranslation(["absences", "common"]);
  const createClosures = useEndpointMutation(absenceEndpoints.createClosureBatch);
  const updateClosure = useEndpointMutation(absenceEndpoints.updateClosure);
  const deleteClosure = useEndpointMutation(absenceEndpoints.deleteClosure);

  function getValues(record: Closure | undefined): CreateClosureInput {
    const { name = "", from = date, to = date } = record ?? {};
    return { name, from, to };
  }

  const form = useSchemaForm(createClosureSchema, getValues(closure));
  const { control } = form;
  const fromController = useController({ control, name: "from" });
  const toController = useController({ control, name: "to" });

  function saveClosure(input: CreateClosureInput, record: Closure | undefined): Promise<unknown> {
    return record
      ? updateClosure.mutateAsync({ params: { id: record.id }, body: { ...input, version: record.version } })
      : createClosures.mutateAsync({ body: { closures: [input] } });
  }

  const removal = closure && {
    label: t("closures.remove"),
    question: t("closures.removeQuestion", { name: closure.name }),
    consequence: t("closures.removeConsequence"),
    confirmLabel: t("common:actions.remove"),
    onConfirm: () => deleteClosure.mutateAsync({ params: { id: closure.id } }),
  };

  return (
    <FormScreen
      title={closure?.name ?? t("closures.add")}
      form={form}
      edit={{ record: closure, getValues }}
      onSubmit={saveClosure}
      removal={removal}
    >
      <TextField
        control={control}
        name="name"
        label={t("closures.name")}
        placeholder={t("closures.nameExample")}
        hint={t("closures.nameHint")}
      />
      <PeriodFields from={fromController} to={toController} />
    </FormScreen>
  );
}

/** `date` is the initial day of a new closure, or any day of the edited one. */
export function ClosureFormScreen({ route }: ScreenProps<"ClosureForm">): ReactElement {
  const { date, closureId } = route.params;
  return (
    <FormLoader query={useClosures(date)}>
      {(closures) => <ClosureForm date={date} closure={closures.find(({ id }) => id === closureId)} />}
    </FormLoader>
  );
}
