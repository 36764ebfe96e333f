import {
  certificationEndpoints,
  classifyCertification,
  createCertificationSchema,
  type Certification,
  type CreateCertificationInput,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useController, useWatch, type Control } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useEndpointList, useEndpointMutation, useEndpointQuery } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { ChipGroup } from "../../components/Chip";
import { ChoiceField } from "../../components/form/ChoiceField";
import { DateTimeField } from "../../components/form/DateTimeField";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { Notice } from "../../components/Notice";
import type { LocalMedia } from "../../media/localMedia";
import { useMediaUpload } from "../../media/useMediaUpload";
import { StaffOwnerPicker } from "../../components/documents/OwnerPicker";
import { FileControl } from "../../components/media/FileControl";
import type { ScreenProps } from "../../routing/screenParams";

interface CertificationFormProps {
  /** `renew` creates a certification that renews `certification`. */
  mode: "add" | "edit" | "renew";
  certification: Partial<Certification>;
}

function getCertificationValues({
  staffUserId = "",
  name = "",
  obtainedOn,
  expiresOn,
}: Partial<Certification>): Partial<CreateCertificationInput> {
  return { staffUserId, name, obtainedOn, expiresOn };
}

function RenewedCertificationField({
  control,
  staffUserId,
}: {
  control: Control<CreateCertificationInput>;
  staffUserId: string;
}): ReactElement | null {
  const { t } = useTranslation("certifications");
  const { data: certifications = [] } = useEndpointList(certificationEndpoints.listCertifications, {
    query: { staffUserId },
  });
  const options = certifications
    .filter(({ renewalId }) => !renewalId)
    .map(({ id, name }) => ({ value: id, label: name }));
  if (options.length === 0) {
    return null;
  }
  return (
    <ChoiceField
      control={control}
      name="renewedCertificationId"
      label={t("fields.renewedCertification")}
      options={[{ value: null, label: t("fields.noRenewedCertification") }, ...options]}
    />
  );
}

function NameField({ control }: { control: Control<CreateCertificationInput> }): ReactElement {
  const { t } = useTranslation("certifications");
  const { region } = useSession().facility;
  const item = classifyCertification(useWatch({ control, name: "name" }), region);
  const hint = item ? t("fields.requirementHint", { name: t(`commonNames.${item}`) }) : undefined;
  return <TextField control={control} name="name" label={t("fields.name")} hint={hint} />;
}

function IdentityFields({ control }: { control: Control<CreateCertificationInput> }): ReactElement {
  const { t } = useTranslation("certifications");
  const { field: userField, fieldState: userFieldState } = useController({ control, name: "staffUserId" });
  const { field: nameField } = useController({ control, name: "name" });
  const commonNames = Object.values(t("commonNames", { returnObjects: true }));
  const { field: renewedField } = useController({ control, name: "renewedCertificationId" });

  function changeUser(staffUserId: string): void {
    userField.onChange(staffUserId);
    renewedField.onChange(null);
  }

  return (
    <>
      <StaffOwnerPicker
        label={t("fields.staffUser")}
        ownerId={userField.value}
        onChange={changeUser}
        errorMessage={userFieldState.error?.message}
      />
      <NameField control={control} />
      <ChipGroup
        label={t("fields.commonNames")}
        options={commonNames.map((name) => ({ value: name, label: name }))}
        value={nameField.value}
        onChange={nameField.onChange}
      />
      {Boolean(userField.value) && <RenewedCertificationField control={control} staffUserId={userField.value} />}
    </>
  );
}

function CertificationForm({ mode, certification }: CertificationFormProps): ReactElement {
  const { t } = useTranslation("certifications");
  const { uploadMedia } = useMediaUpload();
  const createCertification = useEndpointMutation(certificationEndpoints.createCertification);
  const updateCertification = useEndpointMutation(certificationEndpoints.updateCertification);
  const [certificateFile, setCertificateFile] = useState<LocalMedia | null>(null);
  const { staffUserId = "", name = "" } = certification;
  const editedCertification: Partial<Certification> = mode === "edit" ? certification : { staffUserId, name };
  const form = useSchemaForm(createCertificationSchema, {
    ...getCertificationValues(editedCertification),
    renewedCertificationId: mode === "renew" ? certification.id : null,
  });
  const { control } = form;
  const { field: certificateField } = useController({ control, name: "certificateMediaId" });

  function changeCertificate(file: LocalMedia | null): void {
    setCertificateFile(file);
    certificateField.onChange(file?.id ?? null);
  }

  async function saveCertification(
    { staffUserId: holderId, renewedCertificationId, ...fields }: CreateCertificationInput,
    { id, version }: Partial<Certification>,
  ): Promise<Certification> {
    if (certificateFile) {
      await uploadMedia(certificateFile, { purpose: "document" });
    }
    return id
      ? updateCertification.mutateAsync({ params: { id }, body: { ...fields, version } })
      : createCertification.mutateAsync({ body: { ...fields, staffUserId: holderId, renewedCertificationId } });
  }

  return (
    <FormScreen
      title={t(mode)}
      form={form}
      edit={{ record: editedCertification, getValues: getCertificationValues }}
      onSubmit={saveCertification}
    >
      {mode === "add" ? (
        <IdentityFields control={control} />
      ) : (
        <Notice tone="primary" title={certification.staffUserName} message={name} />
      )}
      {mode === "edit" && <NameField control={control} />}
      <DateTimeField control={control} name="obtainedOn" mode="date" label={t("fields.obtainedOn")} />
      <DateTimeField control={control} name="expiresOn" mode="date" label={t("fields.expiresOn")} />
      <FileControl
        purpose="document"
        label={t("fields.certificate")}
        hint={t("fields.certificateHint")}
        hasFile={Boolean(
          certificateField.value === undefined ? editedCertification.documentId : certificateField.value,
        )}
        file={certificateFile}
        onChange={changeCertificate}
      />
    </FormScreen>
  );
}

function ExistingCertificationForm({
  mode,
  certificationId,
}: {
  mode: "edit" | "renew";
  certificationId: string;
}): ReactElement {
  return (
    <FormLoader query={useEndpointQuery(certificationEndpoints.getCertification, { params: { id: certificationId } })}>
      {(certification) => <CertificationForm mode={mode} certification={certification} />}
    </FormLoader>
  );
}

export function CertificationFormScreen({ route }: ScreenProps<"CertificationForm">): ReactElement {
  const { staffUserId, name, certificationId, renewedCertificationId } = route.params ?? {};
  if (certificationId) {
    return <ExistingCertificationForm mode="edit" certificationId={certificationId} />;
  }
  if (renewedCertificationId) {
    return <ExistingCertificationForm mode="renew" certificationId={renewedCertificationId} />;
  }
  return <CertificationForm mode="add" certification={{ staffUserId, name }} />;
}
