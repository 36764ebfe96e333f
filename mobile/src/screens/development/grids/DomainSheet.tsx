import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { FormSheet } from "../../../components/form/FormSheet";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { buildDomainFormSchema } from "./gridFormValues";

interface DomainSheetProps {
  domain: string;
  otherDomains: string[];
  onRename(name: string): void;
  onRemove(): void;
  onClose(): void;
}

export function DomainSheet({ domain, otherDomains, onRename, onRemove, onClose }: DomainSheetProps): ReactElement {
  const { t } = useTranslation(["development", "common"]);
  const form = useSchemaForm(buildDomainFormSchema(otherDomains), { name: domain });
  const removal = {
    question: t("grids.removeQuestion", { name: domain }),
    consequence: t("grids.editHint"),
    confirmLabel: t("grids.removeDomain"),
    onConfirm: onRemove,
  };

  return (
    <FormSheet
      title={domain}
      form={form}
      submitLabel={t("common:actions.done")}
      onSubmit={({ name }) => onRename(name)}
      removal={removal}
      onClose={onClose}
    >
      <TextField control={form.control} name="name" label={t("grids.domainName")} hint={t("grids.renameHint")} />
    </FormSheet>
  );
}
