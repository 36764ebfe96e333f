import type { MediaPurpose } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { IconButton } from "../Button";
import { Card } from "../Card";
import { FieldFrame, type FieldText } from "../form/FieldFrame";
import { IconTile } from "../Icon";
import { ListRow } from "../ListRow";
import type { LocalMedia } from "../../media/localMedia";
import { MediaPicker } from "./MediaPicker";

interface FileControlProps extends FieldText {
  purpose: MediaPurpose;
  /** True for a picked file, and for one that the record already has. */
  hasFile: boolean;
  fileName?: string;
  /** Receives null when the file is removed. */
  onChange(file: LocalMedia | null): void;
}

export function FileControl({ purpose, hasFile, fileName, onChange, ...text }: FileControlProps): ReactElement {
  const { t } = useTranslation();
  const removeLabel = t("actions.clearField", { label: text.label });
  return (
    <FieldFrame {...text}>
      {hasFile ? (
        <Card>
          <ListRow
            leading={<IconTile name="attach" tone="documents" />}
            title={fileName ?? text.label}
            trailing={<IconButton icon="close" label={removeLabel} onPress={() => onChange(null)} />}
          />
        </Card>
      ) : (
        <MediaPicker purpose={purpose} maxCount={1} onPick={([file]) => onChange(file ?? null)} />
      )}
    </FieldFrame>
  );
}
