import type { Child } from "@nidelle/contracts";
import { useNavigation, type NavigationProp } from "@react-navigation/native";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Card } from "../../../components/Card";
import { IconTile } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { Sheet } from "../../../components/Sheet";
import type { TabParamList } from "../../../routing/destinations";
import { useAppNavigation } from "../../../routing/useAppNavigation";

export function TeamNoticeSheet({ ownChildren, onClose }: { ownChildren: Child[]; onClose(): void }): ReactElement {
  const { t } = useTranslation(["home", "absences"]);
  const navigation = useAppNavigation();
  const tabNavigation = useNavigation<NavigationProp<TabParamList>>();
  const admittedChildren = ownChildren.filter(({ status, isStartConfirmed }) => isStartConfirmed && status !== "left");

  function openAbsenceForm(): void {
    onClose();
    navigation.navigate("AbsenceForm");
  }

  function openMessages(): void {
    onClose();
    tabNavigation.navigate("MessagesTab", { screen: "ConversationList", pop: true });
  }

  return (
    <Sheet title={t("notice.title")} onClose={onClose}>
      <Card>
        {admittedChildren.length > 0 && (
          <ListRow
            leading={<IconTile name="calendar" tone="attendance" />}
            title={t("absences:report")}
            subtitle={t("notice.absenceHint")}
            onPress={openAbsenceForm}
          />
        )}
        <ListRow
          leading={<IconTile name="chatbubbles" tone="messages" />}
          title={t("notice.message")}
          subtitle={t("notice.messageHint")}
          onPress={openMessages}
        />
      </Card>
    </Sheet>
  );
}
