import { useMutation } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Button } from "../../../components/Button";
import { Notice } from "../../../components/Notice";
import { useAdapters } from "../../../runtime/useRuntime";

export function CopyButton({ label, text }: { label: string; text: string }): ReactElement {
  const { t } = useTranslation("accounts");
  const { copyText } = useAdapters();
  const { mutate, data: isCopied, isError } = useMutation({ mutationFn: () => copyText(text) });
  return (
    <>
      <Button
        variant="tonal"
        icon={isCopied ? "checkmark" : "copy-outline"}
        label={isCopied ? t("totp.copied") : label}
        onPress={() => mutate()}
      />
      {(isError || isCopied === false) && <Notice tone="warning" message={t("totp.copyFailed")} />}
    </>
  );
}
