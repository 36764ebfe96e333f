import { ADDITIONAL_PHOTO_USES, OUTING_TRANSPORTS, type AuthorizationTerms } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useFormContext, useWatch, type Control } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { ChoiceField, MultiChoiceField } from "../../../components/form/ChoiceField";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { TextField } from "../../../components/form/TextField";
import { Notice } from "../../../components/Notice";

export const EMPTY_TERMS: Record<AuthorizationTerms["kind"], AuthorizationTerms> = {
  photo: { kind: "photo", additionalUses: [], note: "", expiresAt: null },
  outing: {
    kind: "outing",
    destination: "",
    date: null,
    departureTime: null,
    returnTime: null,
    transport: "walking",
    note: "",
    expiresAt: null,
  },
  other: { kind: "other", subject: "", permission: "", note: "", expiresAt: null },
};

interface TermsFieldsProps {
  control: Control<{ terms: AuthorizationTerms }>;
}

function PhotoFields({ control }: TermsFieldsProps): ReactElement {
  const { t } = useTranslation("documents");
  const photoUseOptions = ADDITIONAL_PHOTO_USES.map((value) => ({ value, label: t(`terms.uses.${value}`) }));
  return (
    <>
      <Notice tone="primary" message={t("terms.photoNotice")} />
      <MultiChoiceField
        control={control}
        name="terms.additionalUses"
        label={t("terms.additionalUses")}
        options={photoUseOptions}
      />
    </>
  );
}

function OutingFields({ control }: TermsFieldsProps): ReactElement {
  const { t } = useTranslation("documents");
  const transportOptions = OUTING_TRANSPORTS.map((value) => ({ value, label: t(`terms.transports.${value}`) }));
  return (
    <>
      <TextField control={control} name="terms.destination" label={t("terms.destination")} />
      <DateTimeField
        isNullable
        control={control}
        name="terms.date"
        mode="date"
        label={t("terms.date")}
        hint={t("terms.dateHint")}
      />
      <DateTimeField
        isNullable
        control={control}
        name="terms.departureTime"
        mode="time"
        label={t("terms.departureTime")}
      />
      <DateTimeField isNullable control={control} name="terms.returnTime" mode="time" label={t("terms.returnTime")} />
      <ChoiceField control={control} name="terms.transport" label={t("terms.transport")} options={transportOptions} />
    </>
  );
}

function OtherFields({ control }: TermsFieldsProps): ReactElement {
  const { t } = useTranslation("documents");
  return (
    <>
      <TextField control={control} name="terms.subject" label={t("terms.subject")} />
      <TextField control={control} name="terms.permission" kind="multiline" label={t("terms.permission")} />
    </>
  );
}

const FIELDS_BY_KIND = { photo: PhotoFields, outing: OutingFields, other: OtherFields };

/** The fields of `terms`, in the form of the enclosing provider. */
export function TermsFields({ kind }: { kind: AuthorizationTerms["kind"] }): ReactElement {
  const { t } = useTranslation("documents");
  const { control } = useFormContext<{ terms: AuthorizationTerms }>();
  const outingDate = useWatch({ control, name: "terms.date" });
  const KindFields = FIELDS_BY_KIND[kind];
  return (
    <>
      <KindFields control={control} />
      <TextField control={control} name="terms.note" kind="multiline" label={t("terms.optionalNote")} />
      {!outingDate && (
        <DateTimeField
          isNullable
          control={control}
          name="terms.expiresAt"
          mode="date"
          label={t("terms.expiresAt")}
          hint={t("terms.expiresAtHint")}
        />
      )}
    </>
  );
}
