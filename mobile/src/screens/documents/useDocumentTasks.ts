import type { Home } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import type { HomeTasks } from "../../components/home/homeTask";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function useDocumentTasks({ documents: { pendingSignatures, unsignedCount } }: Home): HomeTasks {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();

  function openDocumentList(): void {
    navigation.navigate("DocumentList", { status: "awaiting_signature" });
  }

  const signatureTasks: HomeTasks =
    pendingSignatures.length > 1
      ? [
          {
            urgency: "today",
            icon: "create",
            tone: "warning",
            title: t("home.pendingCount", { count: pendingSignatures.length }),
            onPress: openDocumentList,
          },
        ]
      : pendingSignatures.map(({ id, title, ownerName }) => ({
          urgency: "today",
          icon: "create",
          tone: "warning",
          title,
          subtitle: t("home.pendingSignature", { name: ownerName }),
          onPress: () => navigation.navigate("DocumentPreview", { documentId: id }),
        }));
  return [
    ...signatureTasks,
    unsignedCount > pendingSignatures.length && {
      urgency: "week",
      icon: "hourglass",
      tone: "documents",
      title: t("home.unsignedCount", { count: unsignedCount }),
      onPress: openDocumentList,
    },
  ];
}
