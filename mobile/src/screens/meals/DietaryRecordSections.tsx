import { isReplacement, listEffectiveAllergies, type SafetyProfile } from "@nidelle/contracts";
import type { ReactElement, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import type { DietaryRecord } from "../../api/meals";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { IconButton } from "../../components/Button";
import { RowSection } from "../../components/layout/Section";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useIsChildReadOnly } from "../../components/children/useIsChildReadOnly";
import { useAllergenFormatters } from "../../components/meals/allergenLabels";
import { RemovalRequest } from "./RemovalRequest";
import { SeverityBadge } from "./SeverityBadge";

function useCanEdit(childId: string): boolean {
  const isReadOnly = useIsChildReadOnly(childId);
  return useSession().user.role !== "educator" && !isReadOnly;
}

interface DietaryRecordRowProps {
  record: DietaryRecord;
  title: string;
  hasDivider: boolean;
  onEdit(): void;
  children?: ReactNode;
}

function DietaryRecordRow({ record, title, hasDivider, onEdit, children }: DietaryRecordRowProps): ReactElement {
  const { t } = useTranslation("meals");
  const canEdit = useCanEdit(record.childId);
  return (
    <View className={`gap-2 border-divider px-4 py-3 ${hasDivider ? "border-t" : "border-t-0"}`}>
      <View className="flex-row items-center">
        <View className="flex-1 gap-1">
          <AppText variant="heading">{title}</AppText>
          {"severity" in record && <SeverityBadge severity={record.severity} />}
        </View>
        {canEdit && <IconButton icon="create-outline" label={t("safety.edit", { name: title })} onPress={onEdit} />}
      </View>
      {children}
      {record.isRemovalRequested && <RemovalRequest record={record} />}
    </View>
  );
}

export function AllergySection({ profile }: { profile: SafetyProfile }): ReactElement {
  const { t } = useTranslation("meals");
  const navigation = useAppNavigation();
  const { formatAllergen } = useAllergenFormatters();
  const canEdit = useCanEdit(profile.id);

  function openForm(allergyId?: string): void {
    navigation.navigate("AllergyForm", { childId: profile.id, allergyId });
  }

  return (
    <RowSection
      title={t("allergy.title")}
      emptyText={t("allergy.empty")}
      action={canEdit && { label: t("allergy.add"), onPress: openForm }}
    >
      {listEffectiveAllergies(profile.allergies).map((allergy, index) => (
        <DietaryRecordRow
          key={allergy.id}
          record={allergy}
          title={formatAllergen(allergy.allergen)}
          hasDivider={index > 0}
          onEdit={() => openForm(allergy.id)}
        >
          <View className="gap-0.5 rounded-control bg-inset p-3">
            <AppText variant="label" color="secondary">
              {t("allergy.action")}
            </AppText>
            <AppText>{allergy.action || t("allergy.noAction")}</AppText>
          </View>
          {canEdit &&
            profile.allergies
              .filter((other) => isReplacement(allergy, other))
              .map(({ id, severity, action }) => (
                <AppText key={id} variant="caption" color="secondary">
                  {t("removal.replacement", {
                    severity: t(`severities.${severity}`),
                    action: action === allergy.action ? "" : action,
                  })}
                </AppText>
              ))}
        </DietaryRecordRow>
      ))}
    </RowSection>
  );
}

export function DietSection({ profile }: { profile: SafetyProfile }): ReactElement {
  const { t } = useTranslation("meals");
  const navigation = useAppNavigation();
  const canEdit = useCanEdit(profile.id);

  function openForm(restrictionId?: string): void {
    navigation.navigate("DietForm", { childId: profile.id, restrictionId });
  }

  return (
    <RowSection
      title={t("diet.title")}
      emptyText={t("diet.empty")}
      action={canEdit && { label: t("diet.add"), onPress: openForm }}
    >
      {profile.dietRestrictions.map((restriction, index) => (
        <DietaryRecordRow
          key={restriction.id}
          record={restriction}
          title={restriction.description}
          hasDivider={index > 0}
          onEdit={() => openForm(restriction.id)}
        />
      ))}
    </RowSection>
  );
}
