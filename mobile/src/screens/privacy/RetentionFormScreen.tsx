import {
  privacyEndpoints,
  updateRetentionPolicySchema,
  type RetentionPolicy,
  type UpdateRetentionPolicyInput,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useEndpointMutation, useEndpointQuery } from "../../api/useEndpoint";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { NumberField } from "../../components/form/NumberField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { Notice } from "../../components/Notice";

function getValues({ retentionYears }: RetentionPolicy): UpdateRetentionPolicyInput {
  return { retentionYears };
}

function RetentionForm({ policy }: { policy: RetentionPolicy }): ReactElement {
  const { t } = useTranslation("privacy");
  const updatePolicy = useEndpointMutation(privacyEndpoints.updateRetentionPolicy);
  const form = useSchemaForm(updateRetentionPolicySchema, getValues(policy));
  const retentionYears = useWatch({ control: form.control, name: "retentionYears" });
  return (
    <FormScreen
      title={t("retention.period")}
      form={form}
      edit={{ record: policy, getValues }}
      onSubmit={(input, { version }) => updatePolicy.mutateAsync({ body: { ...input, version } })}
    >
      <NumberField
        control={form.control}
        name="retentionYears"
        label={t("retention.field")}
        hint={t("retention.hint")}
      />
      {retentionYears < policy.retentionYears && <Notice tone="warning" message={t("retention.reductionWarning")} />}
    </FormScreen>
  );
}

export function RetentionFormScreen(): ReactElement {
  return (
    <FormLoader query={useEndpointQuery(privacyEndpoints.getRetentionPolicy, {})}>
      {(policy) => <RetentionForm policy={policy} />}
    </FormLoader>
  );
}
