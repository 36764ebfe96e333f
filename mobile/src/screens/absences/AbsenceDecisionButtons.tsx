import { absenceEndpoints, getFullName, type Absence } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useEndpointMutation } from "../../api/useEndpoint";
import { Button } from "../../components/Button";
import { useToast } from "../../components/Toast";

const DECISIONS = ["declined", "approved"] as const;

export function AbsenceDecisionButtons({ absence }: { absence: Absence }): ReactElement {
  const { t } = useTranslation(["absences", "common"]);
  const { showToast, showError } = useToast();
  const updateAbsence = useEndpointMutation(absenceEndpoints.updateAbsence);
  const { id, firstName } = absence;

  async function saveDecision(status: (typeof DECISIONS)[number]): Promise<void> {
    const { version } = await updateAbsence.mutateAsync({ params: { id }, body: { status, version: absence.version } });
    showToast({
      message: t(`decided.${status}`, { name: firstName }),
      action: {
        label: t("common:actions.undo"),
        onPress: () =>
          updateAbsence.mutateAsync({ params: { id }, body: { status: absence.status, version } }).catch(showError),
      },
    });
  }

  return (
    <View className="flex-row flex-wrap gap-2">
      {DECISIONS.filter((status) => status !== absence.status).map((status) => (
        <Button
          key={status}
          className="grow"
          variant={status === "approved" ? "primary" : "tonal"}
          label={t(`decisions.${status}`)}
          accessibilityLabel={`${t(`decisions.${status}`)}, ${getFullName(absence)}`}
          isDisabled={updateAbsence.isPending}
          onPress={() => saveDecision(status).catch(showError)}
        />
      ))}
    </View>
  );
}
