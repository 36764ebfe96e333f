import { isStaff } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSession, useToday } from "../../../auth/useSession";
import { Card } from "../../../components/Card";
import { IconTile } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { CommentSheet } from "../../logbook/CommentSheet";
import { NewItemSheet } from "../../logbook/NewItemSheet";
import type { PageChild } from "./useChildPage";

/** Staff record a logbook value, an observation or an accident. A guardian comments on today's logbook. */
export function NoteSheet({ child, onClose }: { child: PageChild; onClose(): void }): ReactElement {
  const { t } = useTranslation(["children", "paperwork", "notices"]);
  const navigation = useAppNavigation();
  const { user } = useSession();
  const today = useToday();

  function openForm(screen: "NewObservation" | "AccidentReportForm" | "FamilyNotices"): void {
    onClose();
    navigation.navigate(screen, { childId: child.id });
  }

  if (!isStaff(user)) {
    return <CommentSheet thread={{ childId: child.id, date: today, guardianId: user.id }} onClose={onClose} />;
  }
  return (
    <NewItemSheet child={child} onClose={onClose}>
      <Card>
        <ListRow
          leading={<IconTile name="chatbubble" tone="messages" />}
          title={t("notices:staffTitle")}
          subtitle={t("notices:staffHint")}
          onPress={() => openForm("FamilyNotices")}
        />
        <ListRow
          leading={<IconTile name="leaf" tone="development" />}
          title={t("page.observation")}
          onPress={() => openForm("NewObservation")}
        />
        <ListRow
          leading={<IconTile name="bandage" tone="documents" />}
          title={t("paperwork:accidents.create")}
          onPress={() => openForm("AccidentReportForm")}
        />
      </Card>
    </NewItemSheet>
  );
}
