import { BYTE_ORDER_MARK, BYTES_PER_MEGABYTE, MAX_ROSTER_FILE_BYTES, MAX_ROSTER_ROW_COUNT } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { useToast } from "../../components/Toast";
import { useAdapters } from "../../runtime/useRuntime";

const COLUMN_TOPICS = [
  { name: "identity", icon: "happy", tone: "primary" },
  { name: "enrollment", icon: "calendar", tone: "attendance" },
  { name: "allergies", icon: "restaurant", tone: "meals" },
  { name: "parents", icon: "people", tone: "messages" },
] as const;

export function ImportInstructions(): ReactElement {
  const { t } = useTranslation("imports");
  const { spreadsheets } = useAdapters();
  const { showError } = useToast();

  function saveTemplate(): void {
    spreadsheets.saveCsvFile(t("template.fileName"), `${BYTE_ORDER_MARK}${t("template.header")}\r\n`).catch(showError);
  }

  return (
    <ScrollContent>
      <AppText>{t("instructions.introduction")}</AppText>
      <Button variant="tonal" icon="download-outline" label={t("template.download")} onPress={saveTemplate} />
      <Card>
        {COLUMN_TOPICS.map(({ name, icon, tone }) => (
          <ListRow
            key={name}
            leading={<IconTile name={icon} tone={tone} />}
            title={t(`instructions.${name}`)}
            subtitle={t(`instructions.${name}Hint`)}
          />
        ))}
      </Card>
      <AppText variant="caption" color="secondary">
        {t("instructions.limits", {
          rowCount: MAX_ROSTER_ROW_COUNT,
          fileMegabytes: MAX_ROSTER_FILE_BYTES / BYTES_PER_MEGABYTE,
        })}
      </AppText>
    </ScrollContent>
  );
}
