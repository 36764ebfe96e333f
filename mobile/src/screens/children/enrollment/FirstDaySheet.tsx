import { childEndpoints, dateSchema, type Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { z } from "zod";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useToday } from "../../../auth/useSession";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { FormSheet } from "../../../components/form/FormSheet";
import { useSchemaForm } from "../../../components/form/useSchemaForm";

const firstDaySchema = z.object({ startDate: dateSchema });

export function FirstDaySheet({ child, onClose }: { child: Child; onClose(): void }): ReactElement {
  const { t } = useTranslation(["children", "common"]);
  const today = useToday();
  const updateChild = useEndpointMutation(childEndpoints.updateChild);

  function getFirstDayValues({ startDate }: Child): z.infer<typeof firstDaySchema> {
    return { startDate: startDate > today ? startDate : today };
  }
  const form = useSchemaForm(firstDaySchema, getFirstDayValues(child));

  return (
    <FormSheet
      title={t("firstDay.title", { name: child.firstName })}
      submitLabel={t("firstDay.submit")}
      form={form}
      edit={{ record: child, getValues: getFirstDayValues }}
      onSubmit={(input, { id, version }) =>
        updateChild.mutateAsync({ params: { id }, body: { ...input, isStartConfirmed: true, version } })
      }
      onClose={onClose}
    >
      <DateTimeField
        control={form.control}
        name="startDate"
        mode="date"
        label={t("common:fields.firstDay")}
        hint={t("firstDay.hint")}
      />
    </FormSheet>
  );
}
