import type { Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { usePersistedMedications } from "../../api/medications";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useMedicationFormatters } from "../../components/medications/useMedicationFormatters";

export function MedicationChildRecordRows({ child }: { child: Pick<Child, "id" | "isErased"> }): ReactElement {
  const { t } = useTranslation("medications");
  const navigation = useAppNavigation();
  const { formatDoseTimes } = useMedicationFormatters();
  const medications = usePersistedMedications().data?.filter(({ childId }) => childId === child.id);
  return (
    <>
      <ListRow
        leading={<IconTile name="medkit" />}
        title={t("title")}
        subtitle={medications?.map((medication) => `${medication.name} · ${formatDoseTimes(medication)}`).join("\n")}
        onPress={() => navigation.navigate("MedicationList", { childId: child.id })}
      />
      {!child.isErased && (
        <ListRow
          leading={<IconTile name="thermometer" tone="warning" />}
          title={t("illness.title")}
          subtitle={t("illness.hint")}
          onPress={() => navigation.navigate("Illness", { childId: child.id })}
        />
      )}
    </>
  );
}
