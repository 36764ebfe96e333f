import {
  getSignatureMethod,
  nameSchema,
  SIGNATURE_METHODS,
  type SignatureInput,
  type SignatureMethod,
} from "@nidelle/contracts";
import { useCallback, type Dispatch, type ReactElement, type SetStateAction } from "react";
import { useTranslation } from "react-i18next";
import { TextControl } from "../form/TextField";
import { SegmentedFilter } from "../filters/SegmentedFilter";
import { SignaturePad, type StrokeUpdater } from "./SignaturePad";

interface SignatureControlProps {
  /** An empty object selects the default method, which is drawing. */
  value: SignatureInput;
  onChange: Dispatch<SetStateAction<SignatureInput>>;
  hasEmptyError?: boolean;
}

/** A drawn signature, or a typed name for a user of a screen reader or a keyboard. */
export function SignatureControl({ value, onChange, hasEmptyError }: SignatureControlProps): ReactElement {
  const { t } = useTranslation("documents");
  const method = getSignatureMethod(value);
  const errorMessage = hasEmptyError ? t(`methods.${method}.empty`) : undefined;

  // SignaturePad creates a new gesture when this function changes.
  const changeStrokes = useCallback(
    (updateStrokes: StrokeUpdater) => onChange(({ strokes = [] }) => ({ strokes: updateStrokes(strokes) })),
    [onChange],
  );

  function changeMethod(nextMethod: SignatureMethod): void {
    if (nextMethod !== method) {
      onChange(nextMethod === "typed" ? { typedName: "" } : { strokes: [] });
    }
  }

  return (
    <>
      <SegmentedFilter
        label={t("methods.label")}
        options={SIGNATURE_METHODS.map((option) => ({ value: option, label: t(`methods.${option}.action`) }))}
        value={method}
        onChange={changeMethod}
      />
      {method === "typed" ? (
        <TextControl
          kind="name"
          label={t("typedName.label")}
          hint={t("typedName.hint")}
          maxLength={nameSchema.maxLength ?? undefined}
          value={value.typedName ?? ""}
          onChange={(typedName) => onChange({ typedName })}
          errorMessage={errorMessage}
        />
      ) : (
        <SignaturePad strokes={value.strokes ?? []} onChange={changeStrokes} errorMessage={errorMessage} />
      )}
    </>
  );
}
