import { isStaff, mealEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useApiClient } from "../../api/useApi";
import { useSession } from "../../auth/useSession";
import { PdfButton } from "../../components/documents/PdfButton";
import { Sheet } from "../../components/Sheet";

export function PrintSheet({ weekStart, onClose }: { weekStart: string; onClose(): void }): ReactElement {
  const { t } = useTranslation("meals");
  const api = useApiClient();
  const { user } = useSession();
  return (
    <Sheet title={t("print.title")} onClose={onClose}>
      <PdfButton
        label={t("print.menu")}
        fileTitle={`${t("menu.title")} - ${weekStart}`}
        fetchBytes={() => api.downloadBytes(mealEndpoints.downloadMenu, { query: { date: weekStart } })}
      />
      {isStaff(user) && (
        <PdfButton
          label={t("print.posters")}
          fileTitle={t("safety.recordRow")}
          fetchBytes={() => api.downloadBytes(mealEndpoints.downloadAllergyPosters, {})}
        />
      )}
    </Sheet>
  );
}
