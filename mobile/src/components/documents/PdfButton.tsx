import { buildPdfFileName } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { useAdapters } from "../../runtime/useRuntime";
import { Button } from "../Button";
import { ErrorNotice } from "../Notice";

interface PdfButtonProps {
  label: string;
  fileTitle: string;
  fetchBytes(): Promise<Uint8Array<ArrayBuffer>>;
}

/** Gets a PDF that is not a stored document. A phone opens its share sheet, and a computer downloads the file. */
export function PdfButton({ label, fileTitle, fetchBytes }: PdfButtonProps): ReactElement {
  const saveAction = useAdapters().pdfActions.find(({ name }) => name !== "print");
  const download = useMutation({
    async mutationFn() {
      const bytes = await fetchBytes();
      await saveAction?.runAction({ fileName: buildPdfFileName(fileTitle), bytes });
    },
  });
  return (
    <>
      <Button
        variant="tonal"
        icon="download-outline"
        label={label}
        isLoading={download.isPending}
        onPress={() => download.mutate()}
      />
      <ErrorNotice error={download.error} />
    </>
  );
}
