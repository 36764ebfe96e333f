import { getFullName } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSafetyProfile } from "../../api/meals";
import { Avatar } from "../../components/Avatar";
import { Card } from "../../components/Card";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { ListRow } from "../../components/ListRow";
import { FamilyContactSection } from "../../components/notices/FamilyContactSection";
import type { ScreenProps } from "../../routing/screenParams";

/** For a subject that has no screen of its own, such as an accident report that is still in the outbox. */
export function FamilyContactScreen({ route }: ScreenProps<"FamilyContact">): ReactElement {
  const { t } = useTranslation("notices");
  const { childId, topic, reportId } = route.params;
  const { data: profile } = useSafetyProfile(childId);
  return (
    <Screen title={t("contact.title")}>
      <ScrollContent>
        {profile && (
          <Card>
            <ListRow
              leading={<Avatar personId={childId} name={getFullName(profile)} />}
              title={getFullName(profile)}
              subtitle={t(`contact.topics.${topic}`)}
            />
          </Card>
        )}
        <FamilyContactSection subject={{ childId, topic, reportId }} />
      </ScrollContent>
    </Screen>
  );
}
