import { reasonSchema } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Button } from "../../../components/Button";
import { TextControl } from "../../../components/form/TextField";

interface OverrideFormProps {
  isSubmitting: boolean;
  onSubmit(overrideReason: string): void;
}

export function OverrideForm({ isSubmitting, onSubmit }: OverrideFormProps): ReactElement {
  const { t } = useTranslation("attendance");
  const [overrideReason, setOverrideReason] = useState("");
  return (
    <>
      <TextControl
        label={t("pickup.overrideReason")}
        placeholder={t("pickup.overrideExample")}
        maxLength={reasonSchema.maxLength ?? undefined}
        value={overrideReason}
        onChange={setOverrideReason}
      />
      <Button
        isLarge
        label={t("pickup.override")}
        isDisabled={overrideReason.trim() === ""}
        isLoading={isSubmitting}
        onPress={() => onSubmit(overrideReason)}
      />
    </>
  );
}
