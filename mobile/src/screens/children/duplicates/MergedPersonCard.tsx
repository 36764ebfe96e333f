import { joinDetails, type MergedPerson } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../../../components/AppText";
import { Avatar } from "../../../components/Avatar";
import { Badge } from "../../../components/Badge";
import { Card } from "../../../components/Card";
import { ChipGroup } from "../../../components/Chip";
import { ListRow } from "../../../components/ListRow";

interface MergedPersonCardProps {
  person: MergedPerson;
  /** Undefined until the manager decides. */
  isRetained: boolean | undefined;
  onChange(isRetained: boolean | undefined): void;
}

export function MergedPersonCard({ person, isRetained, onChange }: MergedPersonCardProps): ReactElement {
  const { t } = useTranslation(["children", "common"]);
  const options = [
    { value: true, label: t("merge.retainPerson") },
    { value: false, label: t("common:actions.remove") },
  ];
  return (
    <Card>
      <ListRow
        leading={<Avatar personId={person.id} name={person.name} />}
        title={person.name}
        subtitle={joinDetails([person.relation, person.contactDetail])}
      >
        {person.kind === "guardian" && !person.isExcluded && (
          <Badge icon="eye-outline" tone="primary" label={t("merge.accessBadge")} />
        )}
        {person.canPickUp ? (
          <Badge icon="walk-outline" tone="success" label={t("contacts.pickupBadge")} />
        ) : (
          <Badge
            icon="hand-left"
            tone={person.isRestricted ? "danger" : "secondary"}
            label={t(person.isRestricted ? "merge.restrictedBadge" : "guardians.cannotPickUp")}
          />
        )}
      </ListRow>
      <View className="px-3 pb-3">
        {person.isExcluded ? (
          <AppText color="secondary">{t("merge.excludedPerson")}</AppText>
        ) : (
          <ChipGroup label={person.name} options={options} value={isRetained} onChange={onChange} />
        )}
      </View>
    </Card>
  );
}
