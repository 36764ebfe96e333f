import type { User } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useUsers } from "../../api/facility";
import { Avatar } from "../../components/Avatar";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { UserStatusBadge } from "../../components/facility/UserStatusBadge";
import { FieldFrame } from "../../components/form/FieldFrame";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";

interface EmailOwnerCardProps {
  name: string;
  email: string;
  onSelect(guardian: User): void;
}

/** The guardian who already has `email`, when that guardian is deactivated or has a different `name`. */
export function EmailOwnerCard({ name, email, onSelect }: EmailOwnerCardProps): ReactElement | null {
  const { t } = useTranslation("children");
  const navigation = useAppNavigation();
  const owner = useUsers().data?.find((user) => user.role === "guardian" && user.email === email.trim().toLowerCase());

  if (!owner || (owner.name === name && owner.status !== "deactivated")) {
    return null;
  }
  return (
    <FieldFrame label={t("guardians.emailOwner")}>
      <Card>
        <ListRow
          leading={<Avatar personId={owner.id} name={owner.name} />}
          title={owner.name}
          onPress={() => navigation.navigate("UserRecord", { userId: owner.id })}
        >
          <UserStatusBadge status={owner.status} />
        </ListRow>
      </Card>
      {owner.status !== "deactivated" && (
        <Button
          variant="tonal"
          label={t("guardians.selectOwner", { name: owner.name })}
          onPress={() => onSelect(owner)}
        />
      )}
    </FieldFrame>
  );
}
