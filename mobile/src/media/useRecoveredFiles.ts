import { useQuery } from "@tanstack/react-query";
import { useEffect } from "react";
import { useTranslation } from "react-i18next";
import type { PickedMediaFile } from "../adapters/mediaAdapters";
import { useToast } from "../components/Toast";
import { useAdapters } from "../runtime/useRuntime";

interface RecoveredFiles {
  files: PickedMediaFile[];
  clearFiles(): Promise<void>;
}

/** The result of a pick during which Android closed the app. */
export function useRecoveredFiles(): RecoveredFiles {
  const { media } = useAdapters();
  const { data, refetch } = useQuery({
    queryKey: ["media", "recoveredFiles"],
    queryFn: () => media.listRecoveredFiles(),
    staleTime: 0,
  });
  return {
    files: data ?? [],
    async clearFiles() {
      await media.clearRecoveredFiles();
      await refetch();
    },
  };
}

/** The app restarts on Home, so a toast says where the recovered files are. */
export function useRecoveredFileToast(): void {
  const { t } = useTranslation("media");
  const { showToast } = useToast();
  const hasFiles = useRecoveredFiles().files.length > 0;
  useEffect(() => {
    if (hasFiles) {
      showToast({ message: t("recovery.toast") });
    }
  }, [hasFiles, showToast, t]);
}
