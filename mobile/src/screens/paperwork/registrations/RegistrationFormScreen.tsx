import {
  completeRegistrationAnswersSchema,
  paperworkEndpoints,
  registrationAnswersSchema,
  type Registration,
  type RegistrationAnswers,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation, useEndpointQuery } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { FormLoader } from "../../../components/form/FormLoader";
import { FormScreen } from "../../../components/form/FormScreen";
import { SwitchControl } from "../../../components/form/SwitchField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { Notice } from "../../../components/Notice";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { ContactFields, DietaryFields, HealthFields, IdentityFields } from "./RegistrationFields";

function RegistrationForm({ registration }: { registration: Registration }): ReactElement {
  const { t } = useTranslation(["paperwork", "documents"]);
  const navigation = useAppNavigation();
  const isGuardian = useSession().user.role === "guardian";
  const updateRegistration = useEndpointMutation(paperworkEndpoints.updateRegistration);
  const [isPostponed, setIsPostponed] = useState(false);
  const shouldSign = isGuardian && !isPostponed;
  const form = useSchemaForm<RegistrationAnswers, RegistrationAnswers>(
    shouldSign ? completeRegistrationAnswersSchema : registrationAnswersSchema,
    registration.answers,
  );
  const { id, documentId } = registration;

  return (
    <FormScreen
      title={t("documents:kinds.registration")}
      form={form}
      submitLabel={shouldSign ? t("registrations.continueToSignature") : undefined}
      edit={{ record: registration, getValues: ({ answers }) => answers }}
      draft={{ kind: "registration", recordId: id }}
      onSubmit={(answers, { version }) =>
        updateRegistration.mutateAsync({ params: { id }, body: { version, answers } })
      }
      onSaved={() => (shouldSign ? navigation.popTo("DocumentPreview", { documentId }) : navigation.goBack())}
    >
      {registration.state === "signed" && <Notice tone="warning" message={t("revisionNotice")} />}
      <IdentityFields control={form.control} guardianName={registration.guardianName} />
      <ContactFields control={form.control} />
      <DietaryFields control={form.control} />
      <HealthFields control={form.control} />
      {isGuardian && (
        <SwitchControl
          label={t("registrations.postpone")}
          hint={t("registrations.postponeHint")}
          value={isPostponed}
          onChange={setIsPostponed}
        />
      )}
    </FormScreen>
  );
}

export function RegistrationFormScreen({ route }: ScreenProps<"RegistrationForm">): ReactElement {
  return (
    <FormLoader
      query={useEndpointQuery(paperworkEndpoints.getRegistration, { params: { id: route.params.registrationId } })}
    >
      {(registration) => <RegistrationForm registration={registration} />}
    </FormLoader>
  );
}
