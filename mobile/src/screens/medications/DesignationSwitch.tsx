import { medicationEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useMedicationGivers } from "../../api/doses";
import { useEndpointMutation } from "../../api/useEndpoint";
import { SwitchControl } from "../../components/form/SwitchField";
import { ErrorNotice } from "../../components/Notice";
import { QueryContent } from "../../components/QueryContent";

export function DesignationSwitch({ userId }: { userId: string }): ReactElement {
  const { t } = useTranslation("medications");
  const designation = useEndpointMutation(medicationEndpoints.updateMedicationDesignation);
  return (
    <QueryContent query={useMedicationGivers()}>
      {(givers) => (
        <>
          <SwitchControl
            label={t("givers.designate")}
            hint={
              givers.length === 0
                ? t("givers.unrestricted")
                : t("givers.restricted", { names: givers.map(({ name }) => name).join(", ") })
            }
            value={
              designation.isPending ? designation.variables.body.isDesignated : givers.some(({ id }) => id === userId)
            }
            onChange={(isDesignated) => designation.mutate({ params: { id: userId }, body: { isDesignated } })}
          />
          <ErrorNotice error={designation.error} />
        </>
      )}
    </QueryContent>
  );
}
