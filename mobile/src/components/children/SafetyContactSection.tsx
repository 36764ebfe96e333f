import type { SafetyProfile } from "@nidelle/contracts";
import type { ReactElement, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { AppText } from "../AppText";
import { Avatar } from "../Avatar";
import { Badge } from "../Badge";
import { CallButton } from "../CallButton";
import { Card } from "../Card";
import { useChildContacts } from "./useChildContacts";
import { Section } from "../layout/Section";
import { ListRow } from "../ListRow";

interface SafetyContactCardProps {
  profile: SafetyProfile;
  renderBadge?(contactId: string): ReactNode;
}

export function SafetyContactCard({ profile, renderBadge }: SafetyContactCardProps): ReactElement {
  const { t } = useTranslation(["meals", "children"]);
  const contacts = useChildContacts(profile.id, profile);
  return (
    <Card>
      {contacts.map(({ id, name, relation, phone, isRestricted }) => (
        <ListRow
          key={id}
          leading={<Avatar personId={id} name={name} />}
          title={name}
          subtitle={phone ? `${relation} · ${phone}` : relation}
          trailing={phone && <CallButton name={name} phone={phone} />}
        >
          {isRestricted && <Badge icon="hand-left" tone="danger" label={t("children:guardians.cannotPickUp")} />}
          {renderBadge?.(id)}
        </ListRow>
      ))}
      {contacts.length === 0 && (
        <AppText color="secondary" className="p-4">
          {t("safety.noContacts")}
        </AppText>
      )}
    </Card>
  );
}

export function SafetyContactSection({ profile }: { profile: SafetyProfile }): ReactElement {
  const { t } = useTranslation("meals");
  return (
    <Section title={t("safety.contacts")}>
      <SafetyContactCard profile={profile} />
    </Section>
  );
}
