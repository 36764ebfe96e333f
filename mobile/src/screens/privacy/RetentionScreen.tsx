import { DEPARTURE_ACCESS_DAYS, getFullName, privacyEndpoints, type Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildren } from "../../api/children";
import { useEndpointQuery } from "../../api/useEndpoint";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { Badge } from "../../components/Badge";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";

function RetentionHeader(): ReactElement {
  const { t } = useTranslation("privacy");
  const navigation = useAppNavigation();
  const policy = useEndpointQuery(privacyEndpoints.getRetentionPolicy, {}).data;
  return (
    <>
      <AppText color="secondary">{t("retention.introduction", { dayCount: DEPARTURE_ACCESS_DAYS })}</AppText>
      <Card>
        <ListRow
          leading={<IconTile name="hourglass" />}
          title={t("retention.period")}
          subtitle={policy && t("retention.years", { count: policy.retentionYears })}
          onPress={() => navigation.navigate("RetentionForm")}
        />
      </Card>
      <AppText variant="heading" role="heading" className="pt-2">
        {t("retention.departedChildren")}
      </AppText>
    </>
  );
}

function DepartedChildRow({ child }: { child: Child }): ReactElement {
  const { t } = useTranslation("privacy");
  const { formatDate } = useFormatters();
  const navigation = useAppNavigation();
  return (
    <Card>
      <ListRow
        leading={<Avatar personId={child.id} name={getFullName(child)} />}
        title={getFullName(child)}
        subtitle={child.endDate && t("retention.endDate", { date: formatDate(child.endDate) })}
        onPress={() => navigation.navigate("ChildErasure", { childId: child.id })}
      >
        {child.isErased && <Badge icon="checkmark-circle" tone="success" label={t("erasure.erased")} />}
      </ListRow>
    </Card>
  );
}

export function RetentionScreen(): ReactElement {
  const { t } = useTranslation("privacy");
  const childrenQuery = useChildren();
  return (
    <Screen title={t("retention.title")}>
      <QueryList
        query={childrenQuery}
        items={childrenQuery.data?.filter((child) => child.status === "left") ?? []}
        header={<RetentionHeader />}
        emptyState={{ icon: "people", title: t("retention.empty"), message: t("retention.emptyHint") }}
        renderItem={(child) => <DepartedChildRow child={child} />}
      />
    </Screen>
  );
}
