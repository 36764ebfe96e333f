import {
  acceptsOnlyBackdatedDoses,
  formatDoseInterval,
  getMedicationRestriction,
  isStaff,
  medicationEndpoints,
  type Medication,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useAuthorization } from "../../api/documents";
import { useMediaDetails } from "../../api/media";
import { useMedication } from "../../api/medications";
import { useEndpointMutation, useEndpointPages } from "../../api/useEndpoint";
import { useSession, useToday } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Button, IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { DestructiveButton } from "../../components/ConfirmDialog";
import { FactList } from "../../components/FactList";
import { Notice } from "../../components/Notice";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { RowSection, Section } from "../../components/layout/Section";
import { useFormatters } from "../../i18n/useFormatters";
import { useConnectionStatus } from "../../realtime/useSocket";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { AuthorizationResponses } from "../../components/documents/AuthorizationResponses";
import { useIsChildReadOnly } from "../../components/children/useIsChildReadOnly";
import { DoseDialog } from "./DoseDialog";
import { DoseRow } from "./DoseRow";
import { MedicationRow } from "./MedicationRow";
import { useMedicationStatus } from "../../components/medications/MedicationStatusBadge";
import { useMedicationFormatters } from "../../components/medications/useMedicationFormatters";

const MAX_RECENT_DOSE_COUNT = 5;

function PrescriptionButton({ mediaId }: { mediaId: string }): ReactElement {
  const { t } = useTranslation("medications");
  const navigation = useAppNavigation();
  return (
    <QueryContent query={useMediaDetails(mediaId)}>
      {({ kind }) => (
        <Button
          variant="tonal"
          icon="attach"
          label={t("fields.prescription")}
          onPress={() => navigation.navigate(kind === "document" ? "DocumentPreview" : "MediaViewer", { mediaId })}
        />
      )}
    </QueryContent>
  );
}

function TreatmentCard({ medication }: { medication: Medication }): ReactElement {
  const { t } = useTranslation(["medications", "common"]);
  const { formatDate } = useFormatters();
  const { formatDoseTimes } = useMedicationFormatters();
  const { name, dose, schedule, minIntervalMinutes, startDate, endDate, prescriptionMediaId } = medication;
  return (
    <Card className="gap-3 p-4">
      <View className="gap-1">
        <AppText role="heading" variant="heading">
          {name}
        </AppText>
        <AppText variant="title" color="primary">
          {dose}
        </AppText>
        <AppText>{schedule}</AppText>
      </View>
      <FactList
        facts={[
          { label: t("fields.timing"), value: formatDoseTimes(medication) },
          { label: t("fields.minInterval"), value: formatDoseInterval(minIntervalMinutes) },
          { label: t("common:fields.firstDay"), value: formatDate(startDate) },
          { label: t("common:fields.lastDay"), value: formatDate(endDate) },
        ]}
      />
      {prescriptionMediaId !== null && <PrescriptionButton mediaId={prescriptionMediaId} />}
    </Card>
  );
}

function DoseActions({ medication }: { medication: Medication }): ReactElement {
  const { t } = useTranslation(["medications", "meals"]);
  const navigation = useAppNavigation();
  const today = useToday();
  const restriction = getMedicationRestriction(medication, today);
  const isBackdateRequired = acceptsOnlyBackdatedDoses(medication, today);
  const isRestricted = restriction !== null && !isBackdateRequired;
  const isOffline = useConnectionStatus() === "offline";
  const { kind } = useMedicationStatus(medication);
  const [isDialogOpen, setIsDialogOpen] = useState(false);
  return (
    <>
      {isRestricted || isOffline ? (
        <>
          <Notice tone="warning" message={t(isRestricted ? "notAllowed" : "dose.offline")} />
          <Button
            variant="tonal"
            icon="medkit-outline"
            label={t("meals:safety.title")}
            onPress={() => navigation.navigate("SafetyCard", { childId: medication.childId })}
          />
        </>
      ) : (
        <Button
          isLarge
          variant={kind === "due" || kind === "asNeeded" ? "primary" : "tonal"}
          label={t(isBackdateRequired ? "dose.createBackdated" : "dose.create")}
          onPress={() => setIsDialogOpen(true)}
        />
      )}
      {isDialogOpen && <DoseDialog medication={medication} onClose={() => setIsDialogOpen(false)} />}
    </>
  );
}

function RecentDoseSection({ medication: { id, childId } }: { medication: Medication }): ReactElement {
  const { t } = useTranslation("medications");
  const navigation = useAppNavigation();
  return (
    <QueryContent query={useEndpointPages(medicationEndpoints.listDoses, { query: { medicationId: id } })}>
      {(doses) => (
        <RowSection
          title={t("dose.recent")}
          emptyText={t("register.emptyHint")}
          action={{
            icon: "list-outline",
            label: t("register.title"),
            onPress: () => navigation.navigate("DoseRegister", { childId }),
          }}
        >
          {doses.slice(0, MAX_RECENT_DOSE_COUNT).map((dose) => (
            <DoseRow key={dose.id} dose={dose} />
          ))}
        </RowSection>
      )}
    </QueryContent>
  );
}

function AuthorizationSection({ authorizationId }: { authorizationId: string }): ReactElement {
  const { t } = useTranslation("medications");
  return (
    <Section title={t("authorization")}>
      <View className="gap-3">
        <QueryContent query={useAuthorization(authorizationId)}>
          {(authorization) => <AuthorizationResponses authorization={authorization} />}
        </QueryContent>
      </View>
    </Section>
  );
}

function MedicationDetails({ medication }: { medication: Medication }): ReactElement {
  const { t } = useTranslation("medications");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const { formatLastDose } = useMedicationFormatters();
  const stopMedication = useEndpointMutation(medicationEndpoints.stopMedication);
  const { id, name, stoppedAt, authorizationId, authorizationStatus } = medication;
  const isReadOnly = useIsChildReadOnly(medication.childId);
  const canEdit = user.role !== "educator" && stoppedAt === null && !isReadOnly;

  function openForm(): void {
    navigation.navigate("MedicationForm", { medicationId: id });
  }

  return (
    <>
      <Card>
        <MedicationRow
          medication={medication}
          subtitle={formatLastDose(medication)}
          trailing={canEdit && <IconButton icon="create-outline" label={t("edit")} onPress={openForm} />}
        />
      </Card>
      <TreatmentCard medication={medication} />
      {isStaff(user) && !isReadOnly && <DoseActions medication={medication} />}
      <RecentDoseSection medication={medication} />
      {stoppedAt === null && <AuthorizationSection authorizationId={authorizationId} />}
      {canEdit && (authorizationStatus === "refused" || authorizationStatus === "expired") && (
        <Button variant="tonal" icon="paper-plane-outline" label={t("requestAgain")} onPress={openForm} />
      )}
      {canEdit && (
        <DestructiveButton
          label={t("stop.label")}
          question={t("stop.question", { name })}
          consequence={t("stop.consequence")}
          confirmLabel={t("stop.confirm")}
          onConfirm={() => stopMedication.mutateAsync({ params: { id } })}
        />
      )}
    </>
  );
}

export function MedicationRecordPanel({ medicationId }: { medicationId: string }): ReactElement {
  const { t } = useTranslation("medications");
  const medicationQuery = useMedication(medicationId);
  return (
    <ScrollContent onRefresh={medicationQuery.refetch}>
      {medicationQuery.isRefetchError && <Notice tone="warning" message={t("outdated")} />}
      <QueryContent query={medicationQuery}>
        {(medication) => <MedicationDetails medication={medication} />}
      </QueryContent>
    </ScrollContent>
  );
}

export function MedicationRecordScreen({ route }: ScreenProps<"MedicationRecord">): ReactElement {
  const { t } = useTranslation("medications");
  const { medicationId } = route.params;
  return (
    <Screen title={t("record")}>
      <MedicationRecordPanel key={medicationId} medicationId={medicationId} />
    </Screen>
  );
}
