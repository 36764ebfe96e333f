import type { Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function PrivacyChildRecordRows({ child }: { child: Child }): ReactElement | null {
  const { t } = useTranslation("privacy");
  const navigation = useAppNavigation();
  const { role } = useSession().user;
  const childId = child.id;
  if (role === "educator") {
    return null;
  }
  return (
    <>
      <ListRow
        leading={<IconTile name="archive" />}
        title={t("archive.title")}
        onPress={() => navigation.navigate("ChildArchive", { childId })}
      />
      {role === "manager" && (
        <ListRow
          leading={<IconTile name="list" />}
          title={t("audit.title")}
          onPress={() => navigation.navigate("AuditLog", { childId })}
        />
      )}
      {role === "manager" && child.status === "left" && (
        <ListRow
          leading={<IconTile name="hourglass" />}
          title={t("erasure.title")}
          onPress={() => navigation.navigate("ChildErasure", { childId })}
        />
      )}
    </>
  );
}
