import { checkPickup, type ChildRecord } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import { Badge } from "../../components/Badge";
import { CallButton } from "../../components/CallButton";
import { RowSection } from "../../components/layout/Section";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { PersonRow } from "../../components/faces/PersonRow";

export function ContactSection({ child }: { child: ChildRecord }): ReactElement {
  const { t } = useTranslation("children");
  const navigation = useAppNavigation();
  const isManager = useSession().user.role === "manager";
  const pickupRules = {
    listedPeople: child.contacts.filter((contact) => contact.isAuthorizedPickup),
    restrictions: child.pickupRestrictions,
  };

  function openForm(contactId?: string): void {
    navigation.navigate("ChildContactForm", { childId: child.id, contactId });
  }

  return (
    <RowSection
      title={t("contacts.title")}
      emptyText={t("contacts.empty")}
      action={isManager && { label: t("contacts.add"), onPress: openForm }}
    >
      {child.contacts.map(({ id, name, relation, phone, isEmergencyContact }) => (
        <PersonRow
          key={id}
          personId={id}
          name={name}
          kind="pickupPerson"
          subtitle={phone ? `${relation} · ${phone}` : relation}
          trailing={phone && <CallButton name={name} phone={phone} />}
          onPress={isManager ? () => openForm(id) : undefined}
        >
          {checkPickup(name, pickupRules) === "allowed" && (
            <Badge icon="walk-outline" tone="success" label={t("contacts.pickupBadge")} />
          )}
          {isEmergencyContact && <Badge icon="medkit-outline" tone="primary" label={t("contacts.emergencyBadge")} />}
        </PersonRow>
      ))}
    </RowSection>
  );
}
