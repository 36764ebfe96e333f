import {
  canChangeHouseholdRecord,
  CONTRIBUTION_ATTACHMENT_KINDS,
  listMissingAttachmentKinds,
  paperworkEndpoints,
  type ContributionApplication,
  type ContributionAttachment,
  type ContributionAttachmentKind,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { Badge } from "../../../components/Badge";
import { IconButton } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { ChipGroup } from "../../../components/Chip";
import { ConfirmDialog } from "../../../components/ConfirmDialog";
import { ListRow } from "../../../components/ListRow";
import { Section } from "../../../components/layout/Section";
import type { LocalMedia } from "../../../media/localMedia";
import { useMediaUpload } from "../../../media/useMediaUpload";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { FileControl } from "../../../components/media/FileControl";

interface AttachmentDialogProps {
  applicationId: string;
  initialKind: ContributionAttachmentKind;
  onClose(): void;
}

function AttachmentDialog({ applicationId, initialKind, onClose }: AttachmentDialogProps): ReactElement {
  const { t } = useTranslation("paperwork");
  const { uploadMedia } = useMediaUpload();
  const addAttachment = useEndpointMutation(paperworkEndpoints.addAttachment);
  const [kind, setKind] = useState(initialKind);
  const [file, setFile] = useState<LocalMedia | null>(null);

  async function attachFile(): Promise<void> {
    if (file) {
      const media = await uploadMedia(file, { purpose: "document" });
      await addAttachment.mutateAsync({ params: { id: applicationId }, body: { kind, mediaId: media.id } });
    }
  }

  return (
    <ConfirmDialog
      question={t("contributions.attachments.add")}
      consequence={t("contributions.attachments.privacy")}
      confirmLabel={t("contributions.attachments.confirmAdd")}
      isConfirmDisabled={!file}
      onConfirm={attachFile}
      onClose={onClose}
    >
      <ChipGroup
        label={t("contributions.attachments.title")}
        options={CONTRIBUTION_ATTACHMENT_KINDS.map((value) => ({
          value,
          label: t(`contributions.attachments.kinds.${value}`),
        }))}
        value={kind}
        onChange={setKind}
      />
      <FileControl label={t("fields.file")} purpose="document" hasFile={file !== null} file={file} onChange={setFile} />
    </ConfirmDialog>
  );
}

function AttachmentRow({
  application,
  attachment,
}: {
  application: ContributionApplication;
  attachment: ContributionAttachment;
}): ReactElement {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const removeAttachment = useEndpointMutation(paperworkEndpoints.removeAttachment);
  const [isRemoving, setIsRemoving] = useState(false);
  const { documentId, kind, createdBy } = attachment;
  const name = t(`contributions.attachments.kinds.${kind}`);
  const canRead = user.role === "manager" || user.id === createdBy;
  const canRemove = canRead && application.decision === null && application.state !== "archived";

  return (
    <>
      <ListRow
        title={name}
        onPress={canRead ? () => navigation.navigate("DocumentPreview", { documentId }) : undefined}
        trailing={
          canRemove ? (
            <IconButton
              icon="trash-outline"
              label={t("fields.removeItem", { name })}
              onPress={() => setIsRemoving(true)}
            />
          ) : undefined
        }
      >
        <Badge icon="checkmark-circle" tone="success" label={t("contributions.attachments.received")} />
      </ListRow>
      {isRemoving && (
        <ConfirmDialog
          isDestructive
          question={t("contributions.attachments.removeQuestion")}
          consequence={name}
          confirmLabel={t("contributions.confirmRemove")}
          onConfirm={() => removeAttachment.mutateAsync({ params: { id: application.id, documentId } })}
          onClose={() => setIsRemoving(false)}
        />
      )}
    </>
  );
}

export function AttachmentSection({ application }: { application: ContributionApplication }): ReactElement {
  const { t } = useTranslation("paperwork");
  const canAttach = canChangeHouseholdRecord(useSession().user, application);
  const [newKind, setNewKind] = useState<ContributionAttachmentKind | null>(null);
  const missingKinds = listMissingAttachmentKinds(application.attachments);
  const addAction = {
    label: t("contributions.attachments.add"),
    onPress: () => setNewKind(missingKinds[0] ?? "other"),
  };

  return (
    <Section title={t("contributions.attachments.title")} action={canAttach && addAction}>
      <Card>
        {application.attachments.map((attachment) => (
          <AttachmentRow key={attachment.documentId} application={application} attachment={attachment} />
        ))}
        {missingKinds.map((kind) => (
          <ListRow
            key={kind}
            title={t(`contributions.attachments.kinds.${kind}`)}
            onPress={canAttach ? () => setNewKind(kind) : undefined}
          >
            <Badge icon="attach" tone="warning" label={t("contributions.attachments.missing")} />
          </ListRow>
        ))}
      </Card>
      {newKind && (
        <AttachmentDialog applicationId={application.id} initialKind={newKind} onClose={() => setNewKind(null)} />
      )}
    </Section>
  );
}
