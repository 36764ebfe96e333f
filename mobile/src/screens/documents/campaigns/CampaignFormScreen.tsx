import type { Campaign } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { FormProvider } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useCampaign } from "../../../api/documents";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { FormLoader } from "../../../components/form/FormLoader";
import { FormScreen } from "../../../components/form/FormScreen";
import { SwitchField } from "../../../components/form/SwitchField";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { getSuggestedTitle, UploadField } from "../../../components/documents/UploadField";
import { Notice } from "../../../components/Notice";
import type { LocalMedia } from "../../../media/localMedia";
import type { ScreenProps, CampaignDraftParams } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { EMPTY_TERMS, TermsFields } from "../authorizations/TermsFields";
import { GroupSelectionField } from "./GroupSelectionField";
import { campaignFormSchema, useSaveCampaign, type CampaignFormValues } from "./useSaveCampaign";

function CampaignForm({ draft, campaign }: { draft: CampaignDraftParams; campaign?: Campaign }): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  const [file, setFile] = useState<LocalMedia | null>(null);
  const saveCampaign = useSaveCampaign(draft, file);
  const { kind, termsKind, documentId } = draft;
  const needsFile = kind === "document" && !documentId;
  const hasDocumentFields = needsFile || campaign?.kind === "document";

  function getValues(record: Campaign | undefined): CampaignFormValues {
    return {
      title: hasDocumentFields ? (record?.title ?? "") : undefined,
      mediaId: needsFile ? "" : undefined,
      terms: record?.terms ?? (termsKind && EMPTY_TERMS[termsKind]),
      renewalEndDate: record?.renewalEndDate ?? null,
      groupIds: record ? (record.groupIds ?? undefined) : [],
      needsSignature: record?.needsSignature ?? true,
      includesNewFamilies: record?.includesNewFamilies ?? kind === "document",
    };
  }

  const form = useSchemaForm(campaignFormSchema, getValues(campaign));
  const { control } = form;

  function selectFile(selectedFile: LocalMedia | null): void {
    setFile(selectedFile);
    form.setValue("title", form.getValues("title") || getSuggestedTitle(selectedFile));
    form.clearErrors("title");
  }

  return (
    <FormScreen
      title={termsKind ? t(`authorizations.kinds.${termsKind}`) : t(`campaigns.kinds.${kind}`)}
      form={form}
      edit={{ record: campaign, getValues }}
      draft={termsKind && { kind: "authorization", recordId: campaign?.id ?? `${termsKind}.campaign` }}
      submitLabel={campaign ? undefined : t("campaigns.send")}
      onSubmit={saveCampaign}
      onSaved={({ id }) => (campaign ? navigation.goBack() : navigation.replace("Campaign", { campaignId: id }))}
    >
      <Notice tone="primary" message={campaign ? t("campaigns.editNotice") : t(`campaigns.kindHints.${kind}`)} />
      {hasDocumentFields && (
        <>
          <UploadField
            control={control}
            name="mediaId"
            label={t(campaign ? "form.replaceFile" : "fields.file")}
            hint={t("form.fileHint")}
            file={file}
            onChange={selectFile}
          />
          <TextField control={control} name="title" label={t("fields.title")} />
        </>
      )}
      {kind === "document" && (
        <SwitchField
          control={control}
          name="needsSignature"
          label={t("campaigns.needsSignature")}
          hint={t("campaigns.needsSignatureHint")}
        />
      )}
      {termsKind !== undefined && (
        <FormProvider {...form}>
          <TermsFields kind={termsKind} />
        </FormProvider>
      )}
      {kind === "agreement" && (
        <DateTimeField
          isNullable
          control={control}
          name="renewalEndDate"
          mode="date"
          label={t("campaigns.renewalEndDate")}
          hint={t("campaigns.renewalEndDateHint")}
        />
      )}
      {campaign?.groupIds !== null && (
        <GroupSelectionField control={control} name="groupIds" label={t("campaigns.audience")} />
      )}
      {campaign?.groupIds !== null && kind !== "agreement" && (
        <SwitchField control={control} name="includesNewFamilies" label={t("campaigns.includesNewFamilies")} />
      )}
    </FormScreen>
  );
}

function ExistingCampaignForm({ campaignId }: { campaignId: string }): ReactElement {
  return (
    <FormLoader query={useCampaign(campaignId)}>
      {(campaign) => (
        <CampaignForm
          campaign={campaign}
          draft={{ kind: campaign.kind, termsKind: campaign.terms?.kind, documentId: campaign.documentId ?? undefined }}
        />
      )}
    </FormLoader>
  );
}

export function CampaignFormScreen({ route: { params } }: ScreenProps<"CampaignForm">): ReactElement {
  return "campaignId" in params ? (
    <ExistingCampaignForm campaignId={params.campaignId} />
  ) : (
    <CampaignForm draft={params} />
  );
}
