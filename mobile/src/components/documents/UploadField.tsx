import type { ReactElement } from "react";
import { get, useController, type FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import type { FieldProps } from "../form/FieldFrame";
import { useFieldDescription } from "../form/useFieldDescription";
import { FileControl } from "../media/FileControl";
import type { LocalMedia } from "../../media/localMedia";

interface UploadFieldProps<Values extends FieldValues, Output> extends FieldProps<Values, Output> {
  file: LocalMedia | null;
  onChange(file: LocalMedia | null): void;
}

/** A PDF or photos of paper. The field's value is the id that the file has once the form uploads it. */
export function UploadField<Values extends FieldValues, Output>({
  control,
  name,
  file,
  onChange,
  ...text
}: UploadFieldProps<Values, Output>): ReactElement {
  const { field, fieldState, formState } = useController({ control, name });
  const label = useTranslation("documents").t("fields.file");
  useFieldDescription(name, { label, formatValue: (id) => (file && id === file.id ? file.fileName : label) });

  function selectFile(selectedFile: LocalMedia | null): void {
    field.onChange(selectedFile?.id ?? get(formState.defaultValues, name));
    onChange(selectedFile);
  }

  return (
    <FileControl
      {...text}
      purpose="document"
      hasFile={file !== null}
      file={file}
      onChange={selectFile}
      errorMessage={fieldState.error?.message}
    />
  );
}

/** The title that a PDF's name suggests. A photo's name suggests none. */
export function getSuggestedTitle(file: LocalMedia | null): string {
  return file?.kind === "document" ? file.fileName.replace(/\.pdf$/i, "") : "";
}
