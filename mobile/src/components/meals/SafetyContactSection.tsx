import type { SafetyProfile } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Avatar } from "../Avatar";
import { CallButton } from "../CallButton";
import { ListRow } from "../ListRow";
import { RowSection } from "../layout/Section";

export function SafetyContactSection({ profile }: { profile: SafetyProfile }): ReactElement {
  const { t } = useTranslation("meals");
  return (
    <RowSection title={t("safety.contacts")} emptyText={t("safety.noContacts")}>
      {[...profile.guardians, ...profile.emergencyContacts].map(({ id, name, relation, phone }) => (
        <ListRow
          key={id}
          leading={<Avatar personId={id} name={name} />}
          title={name}
          subtitle={phone ? `${relation} · ${phone}` : relation}
          trailing={phone && <CallButton name={name} phone={phone} />}
        />
      ))}
    </RowSection>
  );
}
