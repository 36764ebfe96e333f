import { isStaff, type Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function DevelopmentChildRecordRows({ child }: { child: Child }): ReactElement {
  const { t } = useTranslation("development");
  const navigation = useAppNavigation();
  const { user } = useSession();
  return (
    <>
      {isStaff(user) && (
        <ListRow
          leading={<IconTile name="trending-up" tone="development" />}
          title={t("observations.title")}
          onPress={() => navigation.navigate("ObservationList", { childId: child.id })}
        />
      )}
      <ListRow
        leading={<IconTile name="leaf" tone="development" />}
        title={t("portraits.title")}
        onPress={() => navigation.navigate("PortraitList", { childId: child.id })}
      />
    </>
  );
}
