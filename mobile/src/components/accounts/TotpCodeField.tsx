import { useState, type ReactElement } from "react";
import type { FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { hasErrorCode } from "../../api/requestError";
import { Button } from "../Button";
import type { FieldProps } from "../form/FieldFrame";
import { TextField } from "../form/TextField";
import { ErrorNotice, Notice } from "../Notice";

interface TotpCodeFieldProps<Values extends FieldValues, Output> extends Pick<
  FieldProps<Values, Output>,
  "control" | "name"
> {
  autoFocus?: boolean;
  onSubmitEditing(): void;
}

/** A recovery code has letters, so the user switches the field to a full keyboard. */
export function TotpCodeField<Values extends FieldValues, Output>(
  props: TotpCodeFieldProps<Values, Output>,
): ReactElement {
  const { t } = useTranslation("accounts");
  const [kind, setKind] = useState<"oneTimeCode" | "recoveryCode">("oneTimeCode");
  const otherKind = kind === "oneTimeCode" ? "recoveryCode" : "oneTimeCode";
  return (
    <>
      <TextField {...props} key={kind} kind={kind} label={t(`totp.${kind}.label`)} hint={t(`totp.${kind}.hint`)} />
      <Button variant="text" label={t(`totp.${otherKind}.use`)} onPress={() => setKind(otherKind)} />
    </>
  );
}

/** Displays the `error` of a sign-in form, and adds the code field once the server has asked for it. */
export function TotpChallenge<Values extends FieldValues, Output>({
  error,
  ...fieldProps
}: TotpCodeFieldProps<Values, Output> & { error: unknown }): ReactElement {
  const { t } = useTranslation("accounts");
  const [hasField, setHasField] = useState(false);
  const isCodeMissing = hasErrorCode(error, "TOTP_REQUIRED");
  if (isCodeMissing && !hasField) {
    setHasField(true);
  }
  return (
    <>
      {isCodeMissing && <Notice tone="primary" message={t("errors.TOTP_REQUIRED")} />}
      {hasField && <TotpCodeField autoFocus {...fieldProps} />}
      {!isCodeMissing && <ErrorNotice error={error} />}
    </>
  );
}
