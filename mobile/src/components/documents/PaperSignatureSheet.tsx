import {
  documentEndpoints,
  paperSignatureSchema,
  type Document,
  type PaperSignatureInput,
  type SignerCandidate,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointList, useEndpointMutation } from "../../api/useEndpoint";
import { useToday } from "../../auth/useSession";
import { Button } from "../Button";
import { ChoiceField } from "../form/ChoiceField";
import { DateTimeField } from "../form/DateTimeField";
import { FormSheet } from "../form/FormSheet";
import { useSchemaForm } from "../form/useSchemaForm";
import { UploadField } from "./UploadField";
import type { LocalMedia } from "../../media/localMedia";
import { useMediaUpload } from "../../media/useMediaUpload";

type Signer = Pick<SignerCandidate, "userId" | "name">;

interface PaperSignatureSheetProps {
  document: Document;
  signers: Signer[];
  defaultSignerId?: string;
  onClose(): void;
}

export function PaperSignatureSheet({
  document,
  signers,
  defaultSignerId,
  onClose,
}: PaperSignatureSheetProps): ReactElement {
  const { t } = useTranslation("documents");
  const { uploadMedia } = useMediaUpload();
  const recordSignature = useEndpointMutation(documentEndpoints.recordPaperSignature);
  const [scan, setScan] = useState<LocalMedia | null>(null);
  const signerId = signers.length === 1 ? signers[0]?.userId : defaultSignerId;
  const form = useSchemaForm(paperSignatureSchema, {
    version: document.version,
    signerId: signerId ?? "",
    signedOn: useToday(),
    mediaId: "",
  });
  const { control } = form;

  async function saveSignature(body: PaperSignatureInput): Promise<void> {
    if (scan) {
      await uploadMedia(scan, { purpose: "document" });
    }
    await recordSignature.mutateAsync({ params: { id: document.id }, body });
  }

  return (
    <FormSheet title={t("paper.title")} form={form} onSubmit={saveSignature} onClose={onClose}>
      <ChoiceField
        control={control}
        name="signerId"
        label={t("fields.signer")}
        options={signers.map(({ userId, name }) => ({ value: userId, label: name }))}
      />
      <DateTimeField control={control} name="signedOn" mode="date" label={t("paper.signedOn")} />
      <UploadField
        control={control}
        name="mediaId"
        label={t("paper.scan")}
        hint={t("paper.scanHint")}
        file={scan}
        onChange={setScan}
      />
    </FormSheet>
  );
}

/** A document that can be sent accepts any candidate. Any other accepts only those who were asked. */
function CandidateSheet(props: Omit<PaperSignatureSheetProps, "signers">): ReactElement {
  const { id, canSend, signers } = props.document;
  const { data: candidates = [] } = useEndpointList(documentEndpoints.listSignerCandidates, { params: { id } });
  const unsignedCandidates = candidates.filter(({ userId }) => {
    const request = signers.find((signer) => signer.userId === userId);
    return request ? request.signedAt === null : canSend;
  });
  return <PaperSignatureSheet {...props} signers={unsignedCandidates} />;
}

export function PaperSignatureButton(
  props: Pick<PaperSignatureSheetProps, "document" | "defaultSignerId">,
): ReactElement {
  const { t } = useTranslation("documents");
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <Button variant="tonal" icon="camera-outline" label={t("paper.action")} onPress={() => setIsOpen(true)} />
      {isOpen && <CandidateSheet {...props} onClose={() => setIsOpen(false)} />}
    </>
  );
}
