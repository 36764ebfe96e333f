import { REGIONS, type Region } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSwitchRegion } from "../../api/accounts";
import { useAuthState } from "../../auth/useAuthState";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { AuthLayout } from "../../components/accounts/AuthLayout";
import { leaveLinkScreen } from "../../routing/leaveLinkScreen";
import { useRootNavigation } from "../../routing/useRootNavigation";

export function RegionPickerScreen(): ReactElement {
  const { t } = useTranslation("accounts");
  const navigation = useRootNavigation();
  const currentRegion = useAuthState((state) => state.region);
  const switchRegion = useSwitchRegion();

  function selectRegion(region: Region): void {
    if (region === currentRegion) {
      leaveLinkScreen(navigation);
    } else {
      void switchRegion(region);
    }
  }

  return (
    <AuthLayout title={t("region.title")} subtitle={t("region.subtitle")}>
      {REGIONS.map((region) => (
        <Card key={region} className="p-1">
          <ListRow
            leading={<IconTile name="location" tone={region === "na" ? "attendance" : "messages"} />}
            title={t(`region.names.${region}`)}
            subtitle={t(`region.examples.${region}`)}
            onPress={() => selectRegion(region)}
          />
        </Card>
      ))}
      {currentRegion && <Button variant="text" label={t("login.back")} onPress={() => leaveLinkScreen(navigation)} />}
    </AuthLayout>
  );
}
