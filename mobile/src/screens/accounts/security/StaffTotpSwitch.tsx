import { facilityEndpoints, isStaff } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointList, useEndpointMutation } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { ConfirmDialog } from "../../../components/ConfirmDialog";
import { SwitchControl } from "../../../components/form/SwitchField";
import { useToast } from "../../../components/Toast";

export function StaffTotpSwitch(): ReactElement {
  const { t } = useTranslation("accounts");
  const { user, facility } = useSession();
  const { showToast, showError } = useToast();
  const updateFacility = useEndpointMutation(facilityEndpoints.updateFacility);
  const [isConfirming, setIsConfirming] = useState(false);
  const pendingNames = useEndpointList(facilityEndpoints.listUsers, { query: {} })
    .data?.filter((member) => isStaff(member) && member.status === "active" && !member.isTotpEnabled)
    .map(({ name }) => name)
    .join(", ");

  function changeRequirement(isRequired: boolean): void {
    if (!isRequired) {
      updateFacility.mutate({ body: { isStaffTotpRequired: false } }, { onError: showError });
    } else if (user.isTotpEnabled) {
      setIsConfirming(true);
    } else {
      showToast({ message: t("errors.TOTP_NOT_ENABLED") });
    }
  }

  return (
    <>
      <SwitchControl
        label={t("staffTotp.label")}
        hint={
          facility.isStaffTotpRequired && pendingNames
            ? t("staffTotp.pendingHint", { names: pendingNames })
            : t("staffTotp.hint")
        }
        value={facility.isStaffTotpRequired}
        onChange={changeRequirement}
      />
      {isConfirming && (
        <ConfirmDialog
          question={t("staffTotp.question")}
          consequence={t("staffTotp.consequence")}
          facts={pendingNames ? [{ label: t("staffTotp.pending"), value: pendingNames }] : undefined}
          confirmLabel={t("staffTotp.confirm")}
          onConfirm={() => updateFacility.mutateAsync({ body: { isStaffTotpRequired: true } })}
          onClose={() => setIsConfirming(false)}
        />
      )}
    </>
  );
}
