import { developmentEndpoints, isStaff } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointPages } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { Avatar } from "../../../components/Avatar";
import { Card } from "../../../components/Card";
import { ListRow } from "../../../components/ListRow";
import { QueryList } from "../../../components/QueryList";
import { Screen } from "../../../components/layout/Screen";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { PortraitStatusBadge } from "./PortraitStatusBadge";
import { usePortraitPeriodFormatter } from "./usePortraitPeriodFormatter";

/** One child's portraits or, without `childId`, those of every child in the user's scope. */
export function PortraitListScreen({ route }: ScreenProps<"PortraitList">): ReactElement {
  const childId = route.params?.childId;
  const { t } = useTranslation("development");
  const navigation = useAppNavigation();
  const formatPeriod = usePortraitPeriodFormatter();
  const canEdit = isStaff(useSession().user);
  const portraitsQuery = useEndpointPages(developmentEndpoints.listPortraits, { query: { childId } });
  const addAction = canEdit &&
    childId !== undefined && {
      label: t("portraits.add"),
      onPress: () => navigation.navigate("NewPortrait", { childId }),
    };

  return (
    <Screen title={t("portraits.title")} primaryAction={addAction}>
      <QueryList
        query={portraitsQuery}
        items={portraitsQuery.data ?? []}
        emptyState={{
          icon: "leaf-outline",
          title: t("portraits.empty"),
          message: t(canEdit ? "portraits.staffEmptyHint" : "portraits.guardianEmptyHint"),
        }}
        renderItem={(portrait) => (
          <Card>
            <ListRow
              leading={<Avatar personId={portrait.childId} name={portrait.childName} />}
              title={portrait.childName}
              subtitle={formatPeriod(portrait)}
              onPress={() => navigation.navigate("Portrait", { portraitId: portrait.id })}
            >
              {canEdit && <PortraitStatusBadge status={portrait.status} />}
            </ListRow>
          </Card>
        )}
      />
    </Screen>
  );
}
