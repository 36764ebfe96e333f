import type { Document } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useDocument } from "../../api/documents";
import { useMediaDetails } from "../../api/media";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { Placeholder } from "../../components/Placeholder";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { openSourceScreen } from "./openSourceScreen";
import { PdfPreview, PreviewPlaceholder } from "./PdfPreview";
import { SignerActions } from "./SignerActions";

/** The source record, such as an accident report, can be read without its PDF. */
function PendingDocument({ document: { title, source } }: { document: Document }): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  return (
    <Screen title={title}>
      <ScrollContent>
        <Placeholder
          icon="hourglass-outline"
          title={t("preview.pending")}
          message={t("preview.pendingHint")}
          action={
            source !== null && { label: t("record.openSource"), onPress: () => openSourceScreen(navigation, source) }
          }
        />
      </ScrollContent>
    </Screen>
  );
}

function DocumentPreview({ documentId }: { documentId: string }): ReactElement {
  const { t } = useTranslation("documents");
  const documentQuery = useDocument(documentId);
  const document = documentQuery.data;
  if (document?.isFileReady === false) {
    return <PendingDocument document={document} />;
  }
  return (
    <Screen
      title={document?.title ?? t("record.title")}
      footer={document?.canSign && <SignerActions document={document} />}
    >
      {document ? (
        <PdfPreview mediaId={document.fileMediaId} title={`${document.title} - ${document.ownerName}`} />
      ) : (
        <PreviewPlaceholder query={documentQuery} />
      )}
    </Screen>
  );
}

function MediaPreview({ mediaId }: { mediaId: string }): ReactElement {
  const { t } = useTranslation("documents");
  const mediaQuery = useMediaDetails(mediaId);
  const fileName = mediaQuery.data?.fileName;
  return (
    <Screen title={fileName ?? t("record.title")}>
      {fileName === undefined ? (
        <PreviewPlaceholder query={mediaQuery} />
      ) : (
        <PdfPreview mediaId={mediaId} title={fileName} />
      )}
    </Screen>
  );
}

/** Shows a document's current PDF, or any PDF that the user can read, such as a message attachment. */
export function DocumentPreviewScreen({ route: { params } }: ScreenProps<"DocumentPreview">): ReactElement {
  return "documentId" in params ? (
    <DocumentPreview documentId={params.documentId} />
  ) : (
    <MediaPreview mediaId={params.mediaId} />
  );
}
