import { childEndpoints, getFullName, type ChildRecord } from "@nidelle/contracts";
import { useRoute } from "@react-navigation/native";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { Card } from "../../../components/Card";
import { ConfirmDialog } from "../../../components/ConfirmDialog";
import { IconTile } from "../../../components/Icon";
import { Section } from "../../../components/layout/Section";
import { ListRow } from "../../../components/ListRow";
import { useAppNavigation } from "../../../routing/useAppNavigation";

/** A manager's actions on a record that is a duplicate or a mistake. */
export function DuplicateSection({ child }: { child: ChildRecord }): ReactElement | null {
  const { t } = useTranslation("children");
  const navigation = useAppNavigation();
  const isOwnScreen = useRoute().name === "Child";
  const { role } = useSession().user;
  const deleteChild = useEndpointMutation(childEndpoints.deleteChild);
  const [isConfirming, setIsConfirming] = useState(false);

  async function deleteRecord(): Promise<void> {
    await deleteChild.mutateAsync({ params: { id: child.id } });
    if (isOwnScreen) {
      navigation.goBack();
    }
  }

  if (role !== "manager") {
    return null;
  }
  return (
    <Section title={t("merge.sectionTitle")}>
      <Card>
        <ListRow
          leading={<IconTile name="git-merge" tone="primary" />}
          title={t("merge.open")}
          onPress={() => navigation.navigate("DuplicateChildPicker", { childId: child.id })}
        />
        {child.isDeletable && (
          <ListRow
            leading={<IconTile name="trash" tone="primary" />}
            title={t("deletion.open")}
            onPress={() => setIsConfirming(true)}
          />
        )}
      </Card>
      {isConfirming && (
        <ConfirmDialog
          isDestructive
          question={t("deletion.question", { name: getFullName(child) })}
          consequence={t("deletion.consequence")}
          confirmLabel={t("deletion.confirm")}
          onConfirm={deleteRecord}
          onClose={() => setIsConfirming(false)}
        />
      )}
    </Section>
  );
}
