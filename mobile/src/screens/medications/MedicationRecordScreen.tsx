import {
  formatDoseInterval,
  formatWeight,
  getMedicationRestriction,
  isStaff,
  isWeightConfirmationDue,
  medicationEndpoints,
  type Medication,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useAuthorization } from "../../api/documents";
import { useMediaDetails } from "../../api/media";
import { useMedicationRecord } from "../../api/medications";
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
import { Badge } from "../../components/Badge";
import { DoseActions } from "./doses/DoseActions";
import { DoseRow } from "./doses/DoseRow";
import { DoseSlotSection } from "./doses/DoseSlotSection";
import { HomeDoseButton } from "./doses/HomeDoseButton";
import { MedicationHolds } from "./MedicationHolds";
import { WeightConfirmation } from "./WeightConfirmation";
import { MedicationRow } from "./MedicationRow";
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
  const { t, i18n } = useTranslation(["medications", "common"]);
  const { formatDate } = useFormatters();
  const { formatDoseTimes, formatKnownIngredients } = useMedicationFormatters();
  const { name, dose, schedule, minIntervalMinutes, startDate, endDate, prescriptionMediaId } = medication;
  const { activeIngredient, maxDailyDoseCount, isRescue, weightKg, weightConfirmedOn } = medication;
  const weightText =
    weightKg && weightConfirmedOn
      ? `${formatWeight(weightKg, i18n.language)} · ${formatDate(weightConfirmedOn)}`
      : null;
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
        {isRescue && <Badge icon="flash" tone="primary" label={t("rescue.label")} />}
      </View>
      <FactList
        facts={[
          { label: t("fields.activeIngredient"), value: activeIngredient || formatKnownIngredients(name) },
          { label: t("fields.timing"), value: formatDoseTimes(medication) },
          { label: t("fields.minInterval"), value: formatDoseInterval(minIntervalMinutes) },
          { label: t("fields.maxDailyDoseCount"), value: maxDailyDoseCount?.toString() },
          { label: t("weight.label"), value: weightText },
          { label: t("common:fields.firstDay"), value: formatDate(startDate) },
          { label: t("common:fields.lastDay"), value: formatDate(endDate) },
        ]}
      />
      {prescriptionMediaId !== null && <PrescriptionButton mediaId={prescriptionMediaId} />}
    </Card>
  );
}

function RecentDoseSection({ medication: { id, childId } }: { medication: Medication }): ReactElement {
  const { t } = useTranslation("medications");
  const navigation = useAppNavigation();
  return (
    <QueryContent
      query={useEndpointPages(medicationEndpoints.listDoses, { query: { medicationId: id, filter: "all" } })}
    >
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
  const today = useToday();
  const { formatDate } = useFormatters();
  const isOffline = useConnectionStatus() === "offline";
  const restriction = getMedicationRestriction(medication, today);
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
      {medication.needsRenewal && (
        <Notice tone="warning" message={t("rescue.renewal", { date: formatDate(medication.endDate) })} />
      )}
      {isWeightConfirmationDue(medication, today) && <WeightConfirmation medication={medication} />}
      {/* The authorization's own section displays a refusal or a withdrawal until it is replaced. */}
      {restriction !== "refused" && <MedicationHolds medication={medication} />}
      <TreatmentCard medication={medication} />
      {isStaff(user) && !isReadOnly && <DoseActions medication={medication} />}
      {user.role === "guardian" && canEdit && <HomeDoseButton medication={medication} />}
      {restriction === null && medication.doseTimes.length > 0 && <DoseSlotSection medication={medication} />}
      {!isOffline && <RecentDoseSection medication={medication} />}
      {!isOffline && stoppedAt === null && <AuthorizationSection authorizationId={authorizationId} />}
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
  const medicationQuery = useMedicationRecord(medicationId);
  return (
    <ScrollContent onRefresh={medicationQuery.refetch}>
      {Boolean(medicationQuery.error && medicationQuery.data) && <Notice tone="warning" message={t("outdated")} />}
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
