import {
  ADDITIONAL_PHOTO_USES,
  createAuthorizationsSchema,
  documentEndpoints,
  OUTING_TRANSPORTS,
  type Authorization,
  type AuthorizationTerms,
  type CreateAuthorizationsInput,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useWatch, type Control } from "react-hook-form";
import { useTranslation } from "react-i18next";
import type { z } from "zod";
import { useAuthorization } from "../../../api/documents";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { ChoiceField, MultiChoiceField } from "../../../components/form/ChoiceField";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { FormLoader } from "../../../components/form/FormLoader";
import { FormScreen } from "../../../components/form/FormScreen";
import { SwitchField } from "../../../components/form/SwitchField";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { Notice } from "../../../components/Notice";
import type { ScreenProps } from "../../../routing/screenParams";
import { AuthorizationRecordPanel } from "./AuthorizationRecordScreen";
import { ChildSelectionField } from "./ChildSelectionField";

const EMPTY_TERMS: Record<AuthorizationTerms["kind"], AuthorizationTerms> = {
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
  control: Control<z.input<typeof createAuthorizationsSchema>, unknown, CreateAuthorizationsInput>;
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

interface AuthorizationFormProps {
  terms: AuthorizationTerms;
  childId?: string;
  authorization?: Authorization;
}

function AuthorizationForm({ terms, childId, authorization }: AuthorizationFormProps): ReactElement {
  const { t } = useTranslation("documents");
  const createAuthorizations = useEndpointMutation(documentEndpoints.createAuthorizations);
  const updateAuthorization = useEndpointMutation(documentEndpoints.updateAuthorization);

  function getValues(record: Authorization | undefined): CreateAuthorizationsInput {
    return { childIds: childId ? [childId] : [], terms: record?.terms ?? terms, shouldSend: true };
  }

  const form = useSchemaForm(createAuthorizationsSchema, getValues(authorization));
  const { control } = form;
  const [outingDate, shouldSend] = useWatch({ control, name: ["terms.date", "shouldSend"] });
  const KindFields = FIELDS_BY_KIND[terms.kind];

  function saveAuthorization(input: CreateAuthorizationsInput, record: Authorization | undefined): Promise<unknown> {
    return record
      ? updateAuthorization.mutateAsync({
          params: { id: record.id },
          body: { terms: input.terms, version: record.version },
        })
      : createAuthorizations.mutateAsync({ body: input });
  }

  return (
    <FormScreen
      title={t(`authorizations.kinds.${terms.kind}`)}
      form={form}
      edit={{ record: authorization, getValues }}
      draft={{ kind: "authorization", recordId: authorization?.id ?? `${terms.kind}.${childId ?? "new"}` }}
      submitLabel={shouldSend && !authorization ? t("authorizations.send") : undefined}
      onSubmit={saveAuthorization}
    >
      {authorization?.isSent && <Notice tone="warning" message={t("terms.revisionNotice")} />}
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
      {!childId && <ChildSelectionField control={control} name="childIds" label={t("terms.children")} />}
      {!authorization && (
        <SwitchField
          control={control}
          name="shouldSend"
          label={t("terms.shouldSend")}
          hint={t("terms.shouldSendHint")}
        />
      )}
    </FormScreen>
  );
}

function ExistingAuthorizationForm({ authorizationId }: { authorizationId: string }): ReactElement {
  return (
    <FormLoader query={useAuthorization(authorizationId)}>
      {(authorization) =>
        authorization.terms ? (
          <AuthorizationForm
            terms={authorization.terms}
            childId={authorization.childId}
            authorization={authorization}
          />
        ) : (
          <AuthorizationRecordPanel authorizationId={authorizationId} />
        )
      }
    </FormLoader>
  );
}

export function AuthorizationFormScreen({ route: { params } }: ScreenProps<"AuthorizationForm">): ReactElement {
  return "authorizationId" in params ? (
    <ExistingAuthorizationForm authorizationId={params.authorizationId} />
  ) : (
    <AuthorizationForm terms={EMPTY_TERMS[params.kind]} childId={params.childId} />
  );
}
