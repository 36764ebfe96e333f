import {
  canChangeHouseholdRecord,
  isDocumentClosed,
  paperworkEndpoints,
  type Registration,
  type User,
} from "@nidelle/contracts";
import { useEffect, useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation, useEndpointQuery } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { Avatar } from "../../../components/Avatar";
import { Badge } from "../../../components/Badge";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { ListRow } from "../../../components/ListRow";
import { Screen } from "../../../components/layout/Screen";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { DocumentStateBadge } from "../../../components/documents/DocumentStateBadge";
import { SignatureStatusCard } from "../../../components/documents/SignatureStatusCard";
import { ArchiveButton, EditButton, RecordPanel, type RecordRowProps } from "../RecordLayout";
import { AcceptRegistrationDialog } from "./AcceptRegistrationDialog";
import { RegistrationSummary } from "./RegistrationSummary";

function isAwaitingCompletionBy(user: User, registration: Registration): boolean {
  return registration.needsCompletion && registration.guardianId === user.id && !isDocumentClosed(registration);
}

export function RegistrationBadge({
  registration: { state, acceptedAt, needsCompletion },
}: {
  registration: Registration;
}): ReactElement {
  const { t } = useTranslation("paperwork");
  if (state === "signed" && acceptedAt !== null) {
    return <Badge icon="checkmark-done" tone="success" label={t("registrations.accepted")} />;
  }
  if (state === "signed") {
    return <Badge icon="eye-outline" tone="primary" label={t("registrations.awaitingAcceptance")} />;
  }
  if (state === "awaiting_signature" && needsCompletion) {
    return <Badge icon="create-outline" tone="warning" label={t("registrations.incomplete")} />;
  }
  return <DocumentStateBadge state={state} />;
}

export function RegistrationRow({ record, ...rowProps }: RecordRowProps<Registration>): ReactElement {
  return (
    <ListRow
      {...rowProps}
      leading={<Avatar personId={record.childId} name={record.childName} />}
      title={record.childName}
      subtitle={record.guardianName}
    >
      <RegistrationBadge registration={record} />
    </ListRow>
  );
}

function RegistrationDetails({ registration }: { registration: Registration }): ReactElement {
  const { t } = useTranslation(["paperwork", "documents"]);
  const navigation = useAppNavigation();
  const { user } = useSession();
  const archiveRegistration = useEndpointMutation(paperworkEndpoints.archiveRegistration);
  const [isAccepting, setIsAccepting] = useState(false);
  const { id, state, acceptedAt } = registration;
  const canEdit = acceptedAt === null && canChangeHouseholdRecord(user, registration);

  function openForm(): void {
    navigation.navigate("RegistrationForm", { registrationId: id });
  }

  return (
    <>
      <Card>
        <RegistrationRow record={registration} trailing={canEdit && <EditButton onPress={openForm} />} />
      </Card>
      {canEdit && user.role === "manager" && state === "signed" && (
        <Button isLarge icon="checkmark-done" label={t("registrations.accept")} onPress={() => setIsAccepting(true)} />
      )}
      {isAwaitingCompletionBy(user, registration) ? (
        <Button isLarge icon="create-outline" label={t("documents:signatures.complete")} onPress={openForm} />
      ) : (
        <SignatureStatusCard documentId={registration.documentId} defaultSignerId={registration.guardianId} />
      )}
      <RegistrationSummary answers={registration.answers} />
      <ArchiveButton
        record={registration}
        consequence={acceptedAt === null ? undefined : t("registrations.archiveConsequence")}
        onArchive={(id) => archiveRegistration.mutateAsync({ params: { id } })}
      />
      {isAccepting && <AcceptRegistrationDialog registration={registration} onClose={() => setIsAccepting(false)} />}
    </>
  );
}

export function RegistrationPanel({ registrationId }: { registrationId: string }): ReactElement {
  return (
    <RecordPanel query={useEndpointQuery(paperworkEndpoints.getRegistration, { params: { id: registrationId } })}>
      {(registration) => <RegistrationDetails registration={registration} />}
    </RecordPanel>
  );
}

/** Opens the form directly for the guardian who has yet to complete it. */
export function RegistrationScreen({ route }: ScreenProps<"Registration">): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const { registrationId } = route.params;
  const { data: registration } = useEndpointQuery(paperworkEndpoints.getRegistration, {
    params: { id: registrationId },
  });
  const shouldOpenForm = registration !== undefined && isAwaitingCompletionBy(user, registration);

  useEffect(() => {
    if (shouldOpenForm && navigation.isFocused()) {
      navigation.replace("RegistrationForm", { registrationId });
    }
  }, [shouldOpenForm, navigation, registrationId]);

  return (
    <Screen title={t("kinds.registration")}>
      <RegistrationPanel registrationId={registrationId} />
    </Screen>
  );
}
