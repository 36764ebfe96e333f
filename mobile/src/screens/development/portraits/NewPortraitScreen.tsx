import { createPortraitSchema, developmentEndpoints, getFullName, getPortraitPeriod } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useListedChild } from "../../../api/children";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useToday } from "../../../auth/useSession";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { FormScreen } from "../../../components/form/FormScreen";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { Notice } from "../../../components/Notice";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";

/** `dueDate` selects the proposed period. The default is the current one. */
export function NewPortraitScreen({ route }: ScreenProps<"NewPortrait">): ReactElement {
  const { childId, dueDate } = route.params;
  const { t } = useTranslation(["development", "common"]);
  const navigation = useAppNavigation();
  const createPortrait = useEndpointMutation(developmentEndpoints.createPortrait);
  const child = useListedChild(childId);
  const today = useToday();
  const { periodStart, periodEnd } = getPortraitPeriod(dueDate ?? today);
  const form = useSchemaForm(createPortraitSchema, { childId, periodStart, periodEnd });

  return (
    <FormScreen
      title={t("portraits.add")}
      form={form}
      submitLabel={t("portraits.create")}
      onSubmit={(body) => createPortrait.mutateAsync({ body })}
      onSaved={({ id }) => navigation.replace("Portrait", { portraitId: id })}
    >
      <Notice tone="primary" title={child && getFullName(child)} message={t("portraits.addHint")} />
      <DateTimeField control={form.control} name="periodStart" mode="date" label={t("common:fields.firstDay")} />
      <DateTimeField control={form.control} name="periodEnd" mode="date" label={t("common:fields.lastDay")} />
    </FormScreen>
  );
}
