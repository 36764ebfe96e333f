import type { Home } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import type { HomeTasks } from "../../components/home/homeTask";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { openSourceScreen } from "./openSourceScreen";

export function useDocumentTasks({ documents: { pendingSignatures, unsignedCount } }: Home): HomeTasks {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();

  function openDocumentList(): void {
    navigation.navigate("DocumentList", { status: "awaiting_signature" });
  }

  // An accident report is never counted among other documents, and opens as text instead of a PDF.
  const accidentTasks: HomeTasks = pendingSignatures.map(
    ({ title, ownerName, source }) =>
      source?.screen === "AccidentReport" && {
        urgency: "safety",
        icon: "bandage",
        tone: "warning",
        title,
        subtitle: t("home.pendingSignature", { name: ownerName }),
        onPress: () => openSourceScreen(navigation, source),
      },
  );
  const otherDocuments = pendingSignatures.filter(({ source }) => source?.screen !== "AccidentReport");
  const signatureTasks: HomeTasks =
    otherDocuments.length > 1
      ? [
          {
            urgency: "today",
            icon: "create",
            tone: "warning",
            title: t("home.pendingCount", { count: otherDocuments.length }),
            onPress: openDocumentList,
          },
        ]
      : otherDocuments.map(({ id, title, ownerName }) => ({
          urgency: "today",
          icon: "create",
          tone: "warning",
          title,
          subtitle: t("home.pendingSignature", { name: ownerName }),
          onPress: () => navigation.navigate("DocumentPreview", { documentId: id }),
        }));
  return [
    ...accidentTasks,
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
