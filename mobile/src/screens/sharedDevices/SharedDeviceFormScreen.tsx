import { registerSharedDeviceSchema } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useRegisterSharedDevice } from "../../api/sharedDevices";
import { pinSchema } from "../../auth/pinHash";
import { useGroupOptions } from "../../components/facility/useGroupOptions";
import { ChoiceField } from "../../components/form/ChoiceField";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { Notice } from "../../components/Notice";
import { PinField } from "./PinField";

const formSchema = registerSharedDeviceSchema.extend({ pin: pinSchema });

export function SharedDeviceFormScreen(): ReactElement {
  const { t } = useTranslation(["sharedDevices", "common"]);
  const groupOptions = useGroupOptions();
  const registration = useRegisterSharedDevice();
  const form = useSchemaForm(formSchema, { groupId: "", name: "", pin: "" });

  return (
    <FormScreen
      title={t("form.title")}
      submitLabel={t("form.submit")}
      form={form}
      onSubmit={(input) => registration.mutateAsync(input)}
    >
      <Notice tone="primary" message={t("form.explanation")} />
      <ChoiceField control={form.control} name="groupId" label={t("common:fields.group")} options={groupOptions} />
      <TextField control={form.control} name="name" label={t("form.name")} hint={t("form.nameHint")} />
      <PinField control={form.control} name="pin" />
    </FormScreen>
  );
}
