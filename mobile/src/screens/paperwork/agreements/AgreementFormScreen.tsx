import {
  buildOneYearPeriod,
  buildRenewalTerms,
  createAgreementSchema,
  DEFAULT_FEE_TERMS,
  paperworkEndpoints,
  type Agreement,
  type AgreementTerms,
  type CreateAgreementInput,
  type Household,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useChildRecord } from "../../../api/children";
import { useEndpointMutation, useEndpointQuery } from "../../../api/useEndpoint";
import { useSession, useToday } from "../../../auth/useSession";
import { ChoiceField } from "../../../components/form/ChoiceField";
import { FormLoader } from "../../../components/form/FormLoader";
import { FormScreen } from "../../../components/form/FormScreen";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { Notice } from "../../../components/Notice";
import type { LocalMedia } from "../../../media/localMedia";
import { useMediaUpload } from "../../../media/useMediaUpload";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { FileControl } from "../../../components/media/FileControl";
import { HouseholdCard } from "../HouseholdCard";
import { AgreementFeeFields, AgreementPeriodFields } from "./AgreementFields";

interface AgreementFormProps {
  defaults: Household & { isUploaded: boolean; terms: Partial<AgreementTerms> };
  /** The agreement to edit. Without it, the form creates one. */
  agreement?: Agreement;
}

function redactAmounts<Values extends { terms: AgreementTerms }>(values: Values): Values {
  return { ...values, terms: { ...values.terms, feeCents: 0, lateFeeCents: null, additionalFees: [] } };
}

function AgreementForm({ defaults, agreement }: AgreementFormProps): ReactElement {
  const { t } = useTranslation(["paperwork", "documents"]);
  const navigation = useAppNavigation();
  const { region, type } = useSession().facility;
  const { uploadMedia } = useMediaUpload();
  const createAgreement = useEndpointMutation(paperworkEndpoints.createAgreement);
  const updateAgreement = useEndpointMutation(paperworkEndpoints.updateAgreement);
  const [file, setFile] = useState<LocalMedia | null>(null);
  const household = { childId: defaults.childId, guardianId: defaults.guardianId };

  function getValues(record: Agreement | undefined): AgreementFormProps["defaults"] {
    const { isUploaded, terms } = record ?? defaults;
    return { ...household, isUploaded, terms: { ...DEFAULT_FEE_TERMS, ...terms } };
  }

  const form = useSchemaForm(createAgreementSchema, getValues(agreement));
  const { control } = form;
  const isUploaded = useWatch({ control, name: "isUploaded" });

  async function saveAgreement(input: CreateAgreementInput, record: Agreement | undefined): Promise<Agreement> {
    const media = input.isUploaded && file ? await uploadMedia(file, { purpose: "document" }) : null;
    const content = { terms: input.terms, isUploaded: input.isUploaded, mediaId: media?.id ?? null };
    return record
      ? updateAgreement.mutateAsync({ params: { id: record.id }, body: { ...content, version: record.version } })
      : createAgreement.mutateAsync({ body: { ...content, ...household } });
  }

  return (
    <FormScreen
      title={t("documents:kinds.agreement")}
      form={form}
      edit={{ record: agreement, getValues }}
      draft={{
        kind: "agreement",
        recordId: agreement?.id ?? `${household.childId}.${household.guardianId}`,
        redactValues: redactAmounts,
      }}
      onSubmit={saveAgreement}
      onSaved={({ id }) => (agreement ? navigation.goBack() : navigation.replace("Agreement", { agreementId: id }))}
    >
      <HouseholdCard {...household} />
      {agreement && agreement.state !== "draft" && <Notice tone="warning" message={t("revisionNotice")} />}
      <ChoiceField
        control={control}
        name="isUploaded"
        label={t("agreements.document")}
        hint={region === "na" && type !== "home" ? t("agreements.ministryHint") : undefined}
        options={[
          { value: false, label: t("agreements.generated") },
          { value: true, label: t("agreements.uploaded") },
        ]}
      />
      {isUploaded && (
        <FileControl
          label={t(agreement?.isUploaded ? "agreements.replacementFile" : "fields.file")}
          hint={t("agreements.uploadedHint")}
          purpose="document"
          hasFile={file !== null}
          file={file}
          onChange={setFile}
        />
      )}
      <AgreementPeriodFields control={control} />
      <AgreementFeeFields control={control} />
    </FormScreen>
  );
}

function NewAgreementForm(household: Household): ReactElement {
  const { facility } = useSession();
  const today = useToday();
  const needsMinistryModel = facility.region === "na" && facility.type === "centre";
  return (
    <FormLoader query={useChildRecord(household.childId)}>
      {({ startDate, schedule }) => {
        const terms: Partial<AgreementTerms> = {
          ...buildOneYearPeriod(startDate > today ? startDate : today),
          schedule,
          arrivalTime: facility.openingTime,
          departureTime: facility.closingTime,
          services: ["program", "meal", "snacks"],
          feeUnit: facility.region === "na" ? "day" : "hour",
          paymentFrequency: "monthly",
          additionalFees: [],
          conditions: "",
        };
        return <AgreementForm defaults={{ ...household, terms, isUploaded: needsMinistryModel }} />;
      }}
    </FormLoader>
  );
}

function ExistingAgreementForm({ agreementId }: { agreementId: string }): ReactElement {
  return (
    <FormLoader query={useEndpointQuery(paperworkEndpoints.getAgreement, { params: { id: agreementId } })}>
      {(agreement) => <AgreementForm defaults={agreement} agreement={agreement} />}
    </FormLoader>
  );
}

export function AgreementFormScreen({ route: { params } }: ScreenProps<"AgreementForm">): ReactElement {
  return "agreementId" in params ? <ExistingAgreementForm {...params} /> : <NewAgreementForm {...params} />;
}

export function AgreementRenewalScreen({ route }: ScreenProps<"AgreementRenewal">): ReactElement {
  return (
    <FormLoader query={useEndpointQuery(paperworkEndpoints.getAgreement, { params: { id: route.params.agreementId } })}>
      {(agreement) => <AgreementForm defaults={{ ...agreement, terms: buildRenewalTerms(agreement.terms) }} />}
    </FormLoader>
  );
}
