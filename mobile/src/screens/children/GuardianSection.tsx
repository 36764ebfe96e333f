import type { ChildRecord } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import { Badge } from "../../components/Badge";
import { CallButton } from "../../components/CallButton";
import { RowSection } from "../../components/layout/Section";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { UserStatusBadge } from "../../components/facility/UserStatusBadge";
import { PersonRow } from "../../components/faces/PersonRow";

export function GuardianSection({ child }: { child: ChildRecord }): ReactElement {
  const { t } = useTranslation("children");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const isManager = user.role === "manager";
  const restrictedUserIds = child.pickupRestrictions.map((restriction) => restriction.userId);

  return (
    <RowSection
      title={t("guardians.title")}
      emptyText={t("guardians.empty")}
      action={
        isManager && {
          label: t("guardians.add"),
          onPress: () => navigation.navigate("GuardianInvite", { childId: child.id }),
        }
      }
    >
      {child.guardianships.map(({ id, userId, name, relation, phone, status, canPickUp }) => (
        <PersonRow
          key={id}
          personId={userId}
          name={name}
          kind="pickupPerson"
          subtitle={phone ? `${relation} · ${phone}` : relation}
          trailing={phone && userId !== user.id && <CallButton name={name} phone={phone} />}
          onPress={
            isManager
              ? () => navigation.navigate("GuardianshipForm", { childId: child.id, guardianshipId: id })
              : undefined
          }
        >
          <UserStatusBadge status={status} />
          {(!canPickUp || restrictedUserIds.includes(userId)) && (
            <Badge icon="hand-left-outline" tone="warning" label={t("guardians.cannotPickUp")} />
          )}
        </PersonRow>
      ))}
    </RowSection>
  );
}
