import { isStaff, medicationEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointPages } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { QueryList } from "../../../components/QueryList";
import { Screen } from "../../../components/layout/Screen";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { DoseRow } from "./DoseRow";

export function DoseRegisterScreen({ route }: ScreenProps<"DoseRegister">): ReactElement {
  const { t } = useTranslation("medications");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const childId = route.params?.childId;
  const dosesQuery = useEndpointPages(medicationEndpoints.listDoses, { query: { childId, filter: "all" } });
  return (
    <Screen
      title={t("register.title")}
      primaryAction={{
        icon: "print-outline",
        label: t("register.print"),
        onPress: () => navigation.navigate("DoseRegisterForm", { childId }),
      }}
    >
      <QueryList
        query={dosesQuery}
        items={dosesQuery.data ?? []}
        header={
          isStaff(user) && (
            <Button
              variant="tonal"
              icon="create-outline"
              label={t("signature.title")}
              onPress={() => navigation.navigate("GiverSignature")}
            />
          )
        }
        emptyState={{ icon: "list-outline", title: t("dose.none"), message: t("register.emptyHint") }}
        renderItem={(dose) => (
          <Card>
            <DoseRow isChildShown dose={dose} />
          </Card>
        )}
      />
    </Screen>
  );
}
