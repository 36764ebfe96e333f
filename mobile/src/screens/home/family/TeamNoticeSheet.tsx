import type { Child } from "@nidelle/contracts";
import { useNavigation, type NavigationProp } from "@react-navigation/native";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Card } from "../../../components/Card";
import { IconTile } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { NoticeOptions } from "../../../components/notices/NoticeOptions";
import { Sheet } from "../../../components/Sheet";
import type { TabParamList } from "../../../routing/destinations";

export function TeamNoticeSheet({ ownChildren, onClose }: { ownChildren: Child[]; onClose(): void }): ReactElement {
  const { t } = useTranslation("home");
  const tabNavigation = useNavigation<NavigationProp<TabParamList>>();
  const admittedChildren = ownChildren.filter(({ status, isStartConfirmed }) => isStartConfirmed && status !== "left");

  function openMessages(): void {
    onClose();
    tabNavigation.navigate("MessagesTab", { screen: "ConversationList", pop: true });
  }

  return (
    <Sheet title={t("notice.title")} onClose={onClose}>
      <Card>
        {admittedChildren.length > 0 && <NoticeOptions onSelect={onClose} />}
        <ListRow
          leading={<IconTile name="chatbubbles" tone="messages" />}
          title={t("notice.message")}
          onPress={openMessages}
        />
      </Card>
    </Sheet>
  );
}
