import { spreadsheetFormatSchema, type SpreadsheetFormat } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useAdapters } from "../../runtime/useRuntime";
import { AppText } from "../AppText";
import { Button } from "../Button";
import { ErrorNotice } from "../Notice";

const CONTENT_TYPES: Record<SpreadsheetFormat, string> = {
  xlsx: "application/vnd.openxmlformats-officedocument.spreadsheetml.sheet",
  csv: "text/csv",
};

interface SpreadsheetButtonsProps {
  label: string;
  /** The file's name, without its extension. */
  baseName: string;
  fetchBytes(format: SpreadsheetFormat): Promise<Uint8Array<ArrayBuffer>>;
}

/** Gets a spreadsheet that the server writes, in either format. */
export function SpreadsheetButtons({ label, baseName, fetchBytes }: SpreadsheetButtonsProps): ReactElement {
  const { t } = useTranslation("reports");
  const { spreadsheets } = useAdapters();
  const download = useMutation({
    async mutationFn(format: SpreadsheetFormat) {
      await spreadsheets.saveFile(`${baseName}.${format}`, CONTENT_TYPES[format], await fetchBytes(format));
    },
  });
  return (
    <>
      <View className="flex-row flex-wrap items-center">
        <AppText color="secondary" className="min-w-32 flex-1">
          {label}
        </AppText>
        {spreadsheetFormatSchema.options.map((format) => (
          <Button
            key={format}
            variant="text"
            label={t(`formats.${format}`)}
            accessibilityLabel={`${label}, ${t(`formats.${format}`)}`}
            isLoading={download.isPending && download.variables === format}
            onPress={() => download.mutate(format)}
          />
        ))}
      </View>
      <ErrorNotice error={download.error} />
    </>
  );
}
