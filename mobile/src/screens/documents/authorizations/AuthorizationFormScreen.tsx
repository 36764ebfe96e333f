import {
  createAuthorizationsSchema,
  documentEndpoints,
  type Authorization,
  type AuthorizationTerms,
  type CreateAuthorizationsInput,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { FormProvider, useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useAuthorization } from "../../../api/documents";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { FormLoader } from "../../../components/form/FormLoader";
import { FormScreen } from "../../../components/form/FormScreen";
import { SwitchField } from "../../../components/form/SwitchField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { Notice } from "../../../components/Notice";
import type { ScreenProps } from "../../../routing/screenParams";
import { AuthorizationRecordPanel } from "./AuthorizationRecordScreen";
import { ChildSelectionField } from "./ChildSelectionField";
import { EMPTY_TERMS, TermsFields } from "./TermsFields";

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
  const shouldSend = useWatch({ control, name: "shouldSend" });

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
      <FormProvider {...form}>
        <TermsFields kind={terms.kind} />
      </FormProvider>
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
