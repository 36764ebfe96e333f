import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSafetyProfile } from "../../../api/meals";
import { useSession } from "../../../auth/useSession";
import { Card } from "../../../components/Card";
import { IconTile } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { Notice } from "../../../components/Notice";
import { CareInstructionSection } from "../../../components/paperwork/CareInstructionSection";
import { QueryContent } from "../../../components/QueryContent";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { AllergySection, DietSection } from "../../meals/DietaryRecordSections";
import { MedicationChildRecordRows } from "../../medications/MedicationChildRecordRows";

export function HealthTab({ childId }: { childId: string }): ReactElement {
  const { t } = useTranslation("meals");
  const navigation = useAppNavigation();
  const isEducator = useSession().user.role === "educator";
  const profileQuery = useSafetyProfile(childId);
  return (
    <>
      <Card>
        <ListRow
          leading={<IconTile name="alert-circle" tone="danger" />}
          title={t("safety.title")}
          subtitle={t("safety.hint")}
          onPress={() => navigation.navigate("SafetyCard", { childId })}
        />
        <MedicationChildRecordRows child={{ id: childId, isErased: false }} />
      </Card>
      <QueryContent query={profileQuery}>
        {(profile) => (
          <>
            {Boolean(profileQuery.error) && <Notice tone="warning" message={t("safety.outdated")} />}
            <AllergySection profile={profile} />
            {(!isEducator || profile.dietRestrictions.length > 0) && <DietSection profile={profile} />}
            <CareInstructionSection careInstructions={profile.careInstructions} />
          </>
        )}
      </QueryContent>
    </>
  );
}
