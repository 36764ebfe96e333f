import { instantSchema, offlineEndpoints, type StaleEdit } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useApiClient } from "../../api/useApi";
import { useEndpointMutation } from "../../api/useEndpoint";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { ErrorNotice } from "../../components/Notice";
import { useFormatters } from "../../i18n/useFormatters";
import { sendBatch } from "../../offline/outboxTransport";

const LABELLED_FIELDS = ["at", "endAt", "value", "note", "notes", "scores"] as const;
const VERSIONS = ["stored", "queued"] as const;

/** Both values of each field that a queued edit and a colleague changed. */
export function StaleEditValues({ edit }: { edit: StaleEdit }): ReactElement[] {
  const { t } = useTranslation(["offline", "common"]);
  const { formatDateTime } = useFormatters();

  function formatValue(value: unknown): string {
    if (typeof value === "number") {
      return t("staleEdit.level", { level: value + 1 });
    }
    const instant = instantSchema.safeParse(value).data;
    return instant ? formatDateTime(instant) : String(value ?? "") || t("common:edits.emptyValue");
  }

  return edit.fields.map((field) => {
    const fieldName = LABELLED_FIELDS.find((name) => name === field.path.split(".")[0]);
    return (
      <View key={field.path} className="gap-2 rounded-control bg-inset p-3">
        <AppText variant="strong">
          {fieldName ? t(`staleEdit.fields.${fieldName}`) : t("common:edits.otherField")}
        </AppText>
        {VERSIONS.map((version) => (
          <View key={version}>
            <AppText variant="caption" color="secondary">
              {t(`staleEdit.versions.${version}`)}
            </AppText>
            <AppText selectable>{formatValue(field[`${version}Value`])}</AppText>
          </View>
        ))}
      </View>
    );
  });
}

export function StaleEditChoice({ conflictId, edit }: { conflictId: string; edit: StaleEdit }): ReactElement {
  const { t } = useTranslation("offline");
  const api = useApiClient();
  const resolveConflict = useEndpointMutation(offlineEndpoints.resolveConflict);
  const choice = useMutation({
    async mutationFn(version: (typeof VERSIONS)[number]) {
      if (version === "queued") {
        const [result] = await sendBatch(api, [{ ...edit.request, idempotencyKey: conflictId }]);
        if (result?.outcome === "failed") {
          throw result.error;
        }
      }
      const body = { resolutionNote: t(`staleEdit.resolutions.${version}`) };
      await resolveConflict.mutateAsync({ params: { id: conflictId }, body });
    },
  });

  return (
    <>
      <ErrorNotice error={choice.error} />
      {VERSIONS.map((version) => (
        <Button
          key={version}
          variant="tonal"
          label={t(`staleEdit.choices.${version}`)}
          isLoading={choice.isPending && choice.variables === version}
          isDisabled={choice.isPending}
          onPress={() => choice.mutate(version)}
        />
      ))}
    </>
  );
}
