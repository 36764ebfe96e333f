import type { RecoveryCodes } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AppText } from "../../../components/AppText";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { CopyButton } from "./CopyButton";

export function RecoveryCodeList({ recoveryCodes, onDone }: RecoveryCodes & { onDone(): void }): ReactElement {
  const { t } = useTranslation("accounts");
  const text = recoveryCodes.join("\n");
  return (
    <>
      <AppText color="secondary">{t("recoveryCodes.explanation")}</AppText>
      <Card className="p-4">
        <AppText selectable variant="strong" className="text-center leading-7">
          {text}
        </AppText>
      </Card>
      <CopyButton label={t("recoveryCodes.copy")} text={text} />
      <Button isLarge label={t("recoveryCodes.done")} onPress={onDone} />
    </>
  );
}
