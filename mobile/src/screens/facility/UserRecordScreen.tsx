import { facilityEndpoints, isStaff, type UserRecord } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointQuery } from "../../api/useEndpoint";
import { Badge } from "../../components/Badge";
import { IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { FactList } from "../../components/FactList";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { CertificationSection } from "../certifications/CertificationSection";
import { OwnerDocumentsRow } from "../documents/OwnerDocumentsRow";
import { DesignationSwitch } from "../medications/DesignationSwitch";
import { DeleteGuardianButton } from "./DeleteGuardianButton";
import { LinkedChildSection } from "./LinkedChildSection";
import { SubstitutionSection } from "./SubstitutionSection";
import { useGroupOptions } from "../../components/facility/useGroupOptions";
import { UserAccessButtons } from "./UserAccessButtons";
import { UserStatusBadge } from "../../components/facility/UserStatusBadge";
import { PersonRow } from "../../components/faces/PersonRow";

function UserDetails({ user, onDeleted }: { user: UserRecord; onDeleted(): void }): ReactElement {
  const { t } = useTranslation(["facility", "common", "meals", "accounts"]);
  const navigation = useAppNavigation();
  const assignedGroups = useGroupOptions().filter((option) => user.groupIds.includes(option.value));

  return (
    <>
      <Card>
        <PersonRow
          personId={user.id}
          name={user.name}
          kind={user.role === "guardian" ? "pickupPerson" : "staff"}
          subtitle={t(`common:roles.${user.role}`)}
          trailing={
            <IconButton
              icon="create-outline"
              label={t("common:actions.edit")}
              onPress={() => navigation.navigate("UserForm", { userId: user.id })}
            />
          }
        >
          <UserStatusBadge status={user.status} />
          {user.canManageMeals && <Badge icon="restaurant" tone="meals" label={t("meals:kitchen.permission")} />}
          {isStaff(user) && user.isTotpEnabled && (
            <Badge icon="shield-checkmark" tone="success" label={t("accounts:totp.title")} />
          )}
        </PersonRow>
      </Card>
      <FactList
        facts={[
          { label: t("common:fields.email"), value: user.email },
          { label: t("common:fields.phone"), value: user.phone },
          { label: t("groups.title"), value: assignedGroups.map((option) => option.label).join(", ") },
        ]}
      />
      {isStaff(user) && (
        <Card>
          <OwnerDocumentsRow ownerType="staff" ownerId={user.id} />
        </Card>
      )}
      {isStaff(user) && user.status !== "deactivated" && <DesignationSwitch userId={user.id} />}
      {isStaff(user) && <CertificationSection staffUserId={user.id} />}
      {user.role === "educator" && <SubstitutionSection user={user} />}
      {!isStaff(user) && <LinkedChildSection guardian={user} />}
      <UserAccessButtons user={user} />
      {!isStaff(user) && user.children.length === 0 && <DeleteGuardianButton guardian={user} onDeleted={onDeleted} />}
    </>
  );
}

export function UserRecordPanel({ userId, onDeleted }: { userId: string; onDeleted(): void }): ReactElement {
  const userQuery = useEndpointQuery(facilityEndpoints.getUserRecord, { params: { id: userId } });
  return (
    <ScrollContent onRefresh={userQuery.refetch}>
      <QueryContent query={userQuery}>{(user) => <UserDetails user={user} onDeleted={onDeleted} />}</QueryContent>
    </ScrollContent>
  );
}

export function UserRecordScreen({ route }: ScreenProps<"UserRecord">): ReactElement {
  const { t } = useTranslation("facility");
  const navigation = useAppNavigation();
  return (
    <Screen title={t("users.record")}>
      <UserRecordPanel userId={route.params.userId} onDeleted={navigation.goBack} />
    </Screen>
  );
}
