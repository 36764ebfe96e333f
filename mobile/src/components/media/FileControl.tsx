import { MAX_SCAN_PAGE_COUNT, type MediaPurpose } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AppText } from "../AppText";
import { IconButton } from "../Button";
import { Card } from "../Card";
import { FieldFrame, type FieldText } from "../form/FieldFrame";
import { IconTile } from "../Icon";
import { ListRow } from "../ListRow";
import type { LocalMedia } from "../../media/localMedia";
import { useAdapters } from "../../runtime/useRuntime";
import { MediaPicker } from "./MediaPicker";

interface FileControlProps extends FieldText {
  purpose: MediaPurpose;
  /** True for a picked file, and for one that the record already has. */
  hasFile: boolean;
  /** The picked file. */
  file: LocalMedia | null;
  /** Receives null when the file is removed. */
  onChange(file: LocalMedia | null): void;
}

/** With the purpose `document`, the file can be several photos of paper, which become one PDF. */
export function FileControl({ purpose, hasFile, file, onChange, ...text }: FileControlProps): ReactElement {
  const { t } = useTranslation(["common", "media"]);
  const { generateUuid } = useAdapters();
  const pages = file ? (file.pages ?? [file]) : [];
  const removeLabel = t("actions.clearField", { label: text.label });
  const canAddPage =
    hasFile && purpose === "document" && pages[0]?.kind === "photo" && pages.length < MAX_SCAN_PAGE_COUNT;

  function changePages(newPages: LocalMedia[]): void {
    const [firstPage = null] = newPages;
    onChange(firstPage && newPages.length > 1 ? { ...firstPage, id: generateUuid(), pages: newPages } : firstPage);
  }

  return (
    <FieldFrame {...text}>
      {hasFile ? (
        <Card>
          <ListRow
            leading={<IconTile name="attach" tone="documents" />}
            title={
              pages.length > 1
                ? t("media:picker.pageCount", { pageCount: pages.length })
                : (file?.fileName ?? text.label)
            }
            trailing={<IconButton icon="close" label={removeLabel} onPress={() => changePages([])} />}
          />
        </Card>
      ) : (
        <MediaPicker purpose={purpose} maxCount={1} onPick={changePages} />
      )}
      {canAddPage && (
        <>
          <AppText variant="label">{t("media:picker.nextPage")}</AppText>
          <MediaPicker
            purpose={purpose}
            kinds={["photo"]}
            maxCount={MAX_SCAN_PAGE_COUNT - pages.length}
            onPick={(photos) => changePages([...pages, ...photos])}
          />
        </>
      )}
    </FieldFrame>
  );
}
