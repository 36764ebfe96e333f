import {
  childEndpoints,
  createChildContactSchema,
  type ChildContact,
  type CreateChildContactInput,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildRecord } from "../../api/children";
import { useEndpointMutation } from "../../api/useEndpoint";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { SwitchField } from "../../components/form/SwitchField";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import type { ScreenProps } from "../../routing/screenParams";

const contactFormSchema = createChildContactSchema.omit({ childId: true });
type ContactValues = Omit<CreateChildContactInput, "childId">;

function getContactValues(contact: ChildContact | undefined): ContactValues {
  return {
    name: contact?.name ?? "",
    relation: contact?.relation ?? "",
    phone: contact?.phone ?? "",
    isAuthorizedPickup: contact?.isAuthorizedPickup ?? false,
    isEmergencyContact: contact?.isEmergencyContact ?? true,
  };
}

function ChildContactForm({ childId, contact }: { childId: string; contact?: ChildContact }): ReactElement {
  const { t } = useTranslation(["children", "common"]);
  const createContact = useEndpointMutation(childEndpoints.createContact);
  const updateContact = useEndpointMutation(childEndpoints.updateContact);
  const deleteContact = useEndpointMutation(childEndpoints.deleteContact);
  const form = useSchemaForm(contactFormSchema, getContactValues(contact));
  const { control } = form;

  function saveContact(input: ContactValues, record: ChildContact | undefined): Promise<ChildContact> {
    return record
      ? updateContact.mutateAsync({ params: { id: record.id }, body: { ...input, version: record.version } })
      : createContact.mutateAsync({ body: { ...input, childId } });
  }

  const removal = contact && {
    label: t("contacts.remove"),
    question: t("removeQuestion", { name: contact.name }),
    consequence: t("contacts.removeConsequence"),
    confirmLabel: t("common:actions.remove"),
    onConfirm: () => deleteContact.mutateAsync({ params: { id: contact.id } }),
  };

  return (
    <FormScreen
      title={contact?.name ?? t("contacts.add")}
      form={form}
      edit={{ record: contact, getValues: getContactValues }}
      onSubmit={saveContact}
      removal={removal}
    >
      <TextField control={control} name="name" kind="name" label={t("common:fields.fullName")} />
      <TextField control={control} name="relation" label={t("relation")} placeholder={t("contacts.relationExample")} />
      <TextField control={control} name="phone" kind="phone" label={t("common:fields.phone")} />
      <SwitchField control={control} name="isAuthorizedPickup" label={t("canPickUp")} />
      <SwitchField control={control} name="isEmergencyContact" label={t("contacts.isEmergencyContact")} />
    </FormScreen>
  );
}

export function ChildContactFormScreen({ route }: ScreenProps<"ChildContactForm">): ReactElement {
  const { childId, contactId } = route.params;
  return (
    <FormLoader query={useChildRecord(childId)}>
      {({ contacts }) => <ChildContactForm childId={childId} contact={contacts.find(({ id }) => id === contactId)} />}
    </FormLoader>
  );
}
