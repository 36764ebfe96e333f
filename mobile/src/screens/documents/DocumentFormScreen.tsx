import {
  documentEndpoints,
  HOUSEHOLD_DOCUMENT_KINDS,
  UPLOAD_DOCUMENT_KINDS,
  uploadDocumentSchema,
  type Document,
  type UploadDocumentInput,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useChildren } from "../../api/children";
import { useDocument } from "../../api/documents";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { getSuggestedTitle, UploadField } from "../../components/documents/UploadField";
import { ChoiceField } from "../../components/form/ChoiceField";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { SwitchField } from "../../components/form/SwitchField";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { Notice } from "../../components/Notice";
import type { LocalMedia } from "../../media/localMedia";
import { useDraftFile } from "../../media/useDraftFiles";
import { useMediaUpload } from "../../media/useMediaUpload";
import type { DocumentOwnerParams, ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { getDefaultOwnerId, listUploadKinds } from "./documentForm";
import { OwnerFields } from "./DocumentFormFields";

function DocumentForm({ owner, document }: { owner: DocumentOwnerParams; document?: Document }): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  const session = useSession();
  const { uploadMedia } = useMediaUpload();
  const uploadDocument = useEndpointMutation(documentEndpoints.uploadDocument);
  const updateDocument = useEndpointMutation(documentEndpoints.updateDocument);
  const draftKey = { kind: "document", recordId: document?.id ?? owner.ownerId ?? owner.ownerType ?? "new" };
  const [file, setFile] = useDraftFile(draftKey);
  const initialOwnerType = owner.ownerType ?? (session.user.role === "educator" ? "staff" : "child");

  function getValues(record: Document | undefined): UploadDocumentInput {
    return {
      ownerType: initialOwnerType,
      ownerId: owner.ownerId ?? getDefaultOwnerId(session, initialOwnerType),
      kind: UPLOAD_DOCUMENT_KINDS.find((kind) => kind === record?.kind) ?? "other",
      title: record?.title ?? "",
      isShared: record?.isShared ?? false,
      mediaId: record?.fileMediaId ?? "",
    };
  }

  const form = useSchemaForm(uploadDocumentSchema, getValues(document));
  const { control } = form;
  const [ownerType, kind] = useWatch({ control, name: ["ownerType", "kind"] });
  const isHouseholdKind = HOUSEHOLD_DOCUMENT_KINDS.includes(kind);
  const kindOptions = listUploadKinds(session, ownerType).map((value) => ({ value, label: t(`kinds.${value}`) }));

  function selectFile(selectedFile: LocalMedia | null): void {
    void setFile(selectedFile);
    form.setValue("title", form.getValues("title") || getSuggestedTitle(selectedFile));
    form.clearErrors("title");
  }

  async function saveDocument(input: UploadDocumentInput, record: Document | undefined): Promise<Document> {
    if (file) {
      await uploadMedia(file, { purpose: "document" });
    }
    if (!record) {
      return uploadDocument.mutateAsync({ body: input });
    }
    const { id, version, detailsVersion, fileMediaId } = record;
    const mediaId = input.mediaId === fileMediaId ? undefined : input.mediaId;
    return updateDocument.mutateAsync({
      params: { id },
      body: { kind: input.kind, title: input.title, isShared: input.isShared, mediaId, version, detailsVersion },
    });
  }

  return (
    <FormScreen
      title={t(document ? "form.edit" : "form.add")}
      form={form}
      edit={{ record: document, getValues }}
      draft={{ ...draftKey, deleteFiles: () => setFile(null) }}
      onSubmit={saveDocument}
      onSaved={({ id }) => (document ? navigation.goBack() : navigation.replace("DocumentRecord", { documentId: id }))}
    >
      <UploadField
        control={control}
        name="mediaId"
        label={t(document ? "form.replaceFile" : "fields.file")}
        hint={t(document?.signers.length ? "form.newVersionHint" : "form.fileHint")}
        file={file}
        onChange={selectFile}
      />
      <TextField control={control} name="title" label={t("fields.title")} />
      {!owner.ownerId && <OwnerFields form={form} />}
      <ChoiceField control={control} name="kind" label={t("fields.kind")} options={kindOptions} />
      {isHouseholdKind && <Notice tone="primary" message={t("form.householdNotice")} />}
      {!isHouseholdKind && ownerType !== "staff" && (
        <SwitchField control={control} name="isShared" label={t(`form.share.${ownerType}`)} />
      )}
    </FormScreen>
  );
}

/** A guardian of one child has no owner to choose. */
function GuardianDocumentForm(): ReactElement {
  return (
    <FormLoader query={useChildren()}>
      {(children) => <DocumentForm owner={children.length === 1 ? { ownerId: children[0]?.id } : {}} />}
    </FormLoader>
  );
}

function ExistingDocumentForm({ documentId }: { documentId: string }): ReactElement {
  return (
    <FormLoader query={useDocument(documentId)}>
      {(document) => <DocumentForm owner={document} document={document} />}
    </FormLoader>
  );
}

export function DocumentFormScreen({ route }: ScreenProps<"DocumentForm">): ReactElement {
  const { documentId, ...owner } = route.params ?? {};
  const isGuardian = useSession().user.role === "guardian";
  if (documentId) {
    return <ExistingDocumentForm documentId={documentId} />;
  }
  return isGuardian && !owner.ownerId ? <GuardianDocumentForm /> : <DocumentForm owner={owner} />;
}
