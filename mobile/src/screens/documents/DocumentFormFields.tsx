import { DOCUMENT_OWNER_TYPES, type DocumentOwnerType } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController, useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import { ChipGroup } from "../../components/Chip";
import { FieldFrame } from "../../components/form/FieldFrame";
import { getDefaultOwnerId, type DocumentFormHandle } from "./documentForm";
import { ChildOwnerPicker, StaffOwnerPicker } from "../../components/documents/OwnerPicker";

export function OwnerFields({ form }: { form: DocumentFormHandle }): ReactElement {
  const { t } = useTranslation("documents");
  const session = useSession();
  const ownerType = useWatch({ control: form.control, name: "ownerType" });
  const { field, fieldState } = useController({ control: form.control, name: "ownerId" });
  const isManager = session.user.role === "manager";
  const pickerProps = { ownerId: field.value, onChange: field.onChange, errorMessage: fieldState.error?.message };

  function changeOwnerType(selectedType: DocumentOwnerType): void {
    form.setValue("ownerType", selectedType);
    form.setValue("kind", "other");
    form.setValue("isShared", false);
    field.onChange(getDefaultOwnerId(session, selectedType));
  }

  return (
    <>
      {isManager && (
        <FieldFrame label={t("fields.owner")}>
          <ChipGroup
            label={t("fields.owner")}
            options={DOCUMENT_OWNER_TYPES.map((value) => ({ value, label: t(`ownerTypes.${value}`) }))}
            value={ownerType}
            onChange={changeOwnerType}
          />
        </FieldFrame>
      )}
      {ownerType === "child" && <ChildOwnerPicker {...pickerProps} label={t("ownerTypes.child")} />}
      {ownerType === "staff" && isManager && <StaffOwnerPicker {...pickerProps} label={t("fields.staffMember")} />}
    </>
  );
}
