import {
  campaignEndpoints,
  documentEndpoints,
  documentTitleSchema,
  updateCampaignSchema,
  type Campaign,
} from "@nidelle/contracts";
import { useRef } from "react";
import { z } from "zod";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import type { LocalMedia } from "../../../media/localMedia";
import { useMediaUpload } from "../../../media/useMediaUpload";
import type { CampaignDraftParams } from "../../../routing/screenParams";

/** `title` and `mediaId` are those of the campaign's document. Each is undefined when the form does not ask for it. */
export const campaignFormSchema = updateCampaignSchema
  .omit({ version: true })
  .extend({ title: documentTitleSchema.optional(), mediaId: z.uuid().optional() });
export type CampaignFormValues = z.infer<typeof campaignFormSchema>;

type SaveCampaign = (values: CampaignFormValues, record: Campaign | undefined) => Promise<Campaign>;

/** Saves the campaign, and its document when `file` or the title is new. */
export function useSaveCampaign(draft: CampaignDraftParams, file: LocalMedia | null): SaveCampaign {
  const { facility } = useSession();
  const { uploadMedia } = useMediaUpload();
  const uploadDocument = useEndpointMutation(documentEndpoints.uploadDocument);
  const updateDocument = useEndpointMutation(documentEndpoints.updateDocument);
  const createCampaign = useEndpointMutation(campaignEndpoints.createCampaign);
  const updateCampaign = useEndpointMutation(campaignEndpoints.updateCampaign);
  // A file is attached once, so an attempt that follows a refused campaign reuses the document.
  const savedDocumentRef = useRef<{ id?: string; mediaId?: string }>({ id: draft.documentId });

  async function saveDocument(title: string): Promise<void> {
    const { id, mediaId: savedMediaId } = savedDocumentRef.current;
    const upload = file && file.id !== savedMediaId ? await uploadMedia(file, { purpose: "document" }) : undefined;
    if (id) {
      await updateDocument.mutateAsync({ params: { id }, body: { title, mediaId: upload?.id } });
      savedDocumentRef.current = { id, mediaId: file?.id };
    } else if (upload) {
      const body = { ownerType: "facility", ownerId: facility.id, kind: "other", title, mediaId: upload.id } as const;
      savedDocumentRef.current = { id: (await uploadDocument.mutateAsync({ body })).id, mediaId: upload.id };
    }
  }

  return async ({ title, mediaId: _mediaId, ...fields }, record) => {
    const editedCampaign =
      record &&
      (await updateCampaign.mutateAsync({ params: { id: record.id }, body: { ...fields, version: record.version } }));
    if (title !== undefined && (file || title !== record?.title)) {
      await saveDocument(title);
    }
    return (
      editedCampaign ??
      createCampaign.mutateAsync({ body: { ...fields, kind: draft.kind, documentId: savedDocumentRef.current.id } })
    );
  };
}
