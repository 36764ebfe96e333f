import {
  developmentEndpoints,
  updatePortraitSchema,
  type Portrait,
  type UpdatePortraitInput,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController, type Control } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { usePortrait } from "../../../api/development";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { FormLoader } from "../../../components/form/FormLoader";
import { FormScreen } from "../../../components/form/FormScreen";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { Card } from "../../../components/Card";
import type { ScreenProps } from "../../../routing/screenParams";
import { AssistButton } from "../assist/AssistButton";

const formSchema = updatePortraitSchema.omit({ version: true });
type PortraitFormValues = Omit<UpdatePortraitInput, "version">;

/** The `id` lets each section merge separately. */
function getValues(portrait: Portrait): PortraitFormValues {
  return { text: portrait.text, sections: portrait.sections.map(({ domain, text }) => ({ id: domain, domain, text })) };
}

interface SectionFieldProps {
  portrait: Portrait;
  control: Control<PortraitFormValues>;
  name: "text" | `sections.${number}.text`;
  label: string;
  isRequired?: boolean;
}

function SectionField({ portrait, control, name, label, isRequired }: SectionFieldProps): ReactElement {
  const { t } = useTranslation("development");
  const { field } = useController({ control, name });
  return (
    <Card className="gap-2 p-3">
      <TextField
        control={control}
        name={name}
        kind="multiline"
        label={label}
        hint={isRequired ? undefined : t("portraits.optionalHint")}
      />
      <AssistButton
        fieldLabel={label}
        childId={portrait.childId}
        childFirstName={portrait.childFirstName}
        notes={field.value}
        modes={["portrait"]}
        onAccept={field.onChange}
      />
    </Card>
  );
}

function PortraitForm({ portrait }: { portrait: Portrait }): ReactElement {
  const { id, sections } = portrait;
  const { t } = useTranslation("development");
  const updatePortrait = useEndpointMutation(developmentEndpoints.updatePortrait);
  const form = useSchemaForm(formSchema, getValues(portrait));
  const fieldProps = { portrait, control: form.control };

  return (
    <FormScreen
      title={t("portraits.formTitle", { name: portrait.childFirstName })}
      form={form}
      edit={{ record: portrait, getValues }}
      draft={{ kind: "portrait", recordId: id }}
      onSubmit={(input, { version }) => updatePortrait.mutateAsync({ params: { id }, body: { ...input, version } })}
    >
      <SectionField {...fieldProps} name="text" label={t("portraits.overview")} />
      {sections.map(({ domain, isRequired }, index) => (
        <SectionField
          key={domain}
          {...fieldProps}
          name={`sections.${index}.text`}
          label={domain}
          isRequired={isRequired}
        />
      ))}
    </FormScreen>
  );
}

export function PortraitFormScreen({ route }: ScreenProps<"PortraitForm">): ReactElement {
  return (
    <FormLoader query={usePortrait(route.params.portraitId)}>
      {(portrait) => <PortraitForm portrait={portrait} />}
    </FormLoader>
  );
}
