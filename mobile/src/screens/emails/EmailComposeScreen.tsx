import { emailEndpoints, mediaSchema, sendEmailSchema, type SentEmail } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { z } from "zod";
import { useGroups } from "../../api/facility";
import { useEndpointList, useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { FieldFrame } from "../../components/form/FieldFrame";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { AttachmentsField } from "../../components/media/AttachmentsField";
import { QueryContent } from "../../components/QueryContent";
import { EmailRecipientPicker } from "./EmailRecipientPicker";

const emailFormSchema = sendEmailSchema.omit({ attachmentIds: true }).extend({ attachments: z.array(mediaSchema) });

export function EmailComposeScreen(): ReactElement {
  const { t } = useTranslation("emails");
  const { user } = useSession();
  const recipientsQuery = useEndpointList(emailEndpoints.listRecipients, { query: {} });
  const groups = useGroups().data ?? [];
  const sendEmail = useEndpointMutation(emailEndpoints.sendEmail);
  const form = useSchemaForm(emailFormSchema, { recipientIds: [], subject: "", body: "", attachments: [] });
  const { field, fieldState } = useController({ control: form.control, name: "recipientIds" });

  function submitEmail({ attachments, ...fields }: z.infer<typeof emailFormSchema>): Promise<SentEmail> {
    const body = { ...fields, attachmentIds: attachments.map(({ id }) => id) };
    return sendEmail.mutateAsync({ body }, { onError: () => recipientsQuery.refetch() });
  }

  return (
    <FormScreen
      title={t("compose.title")}
      form={form}
      draft={{ kind: "email", recordId: "new" }}
      submitLabel={t("compose.send")}
      onSubmit={submitEmail}
    >
      <FieldFrame label={t("recipients.label")} hint={t("recipients.hint")} errorMessage={fieldState.error?.message}>
        <QueryContent query={recipientsQuery}>
          {(recipients) => (
            <EmailRecipientPicker
              recipients={recipients}
              groups={groups}
              selectedIds={field.value}
              onChange={field.onChange}
            />
          )}
        </QueryContent>
      </FieldFrame>
      <TextField control={form.control} name="subject" label={t("compose.subject")} />
      <TextField
        control={form.control}
        name="body"
        kind="multiline"
        label={t("compose.body")}
        hint={t("compose.hint", { email: user.email })}
      />
      <AttachmentsField control={form.control} name="attachments" purpose="email" />
    </FormScreen>
  );
}
