import {
  CONVERSATION_KINDS,
  createConversationSchema,
  isStaff,
  messageEndpoints,
  type Child,
  type ConversationScope,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController, useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useChildren } from "../../api/children";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { ChoiceField } from "../../components/form/ChoiceField";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { ConversationChildPicker } from "./ConversationChildPicker";
import { RecipientPicker } from "./RecipientPicker";

/** The form addresses either the child's educators or the selected users, never both. */
const conversationFormSchema = createConversationSchema
  .refine(({ includesEducators, memberIds }) => includesEducators || memberIds.length > 0, {
    path: ["memberIds"],
    params: { code: "RECIPIENT_REQUIRED" },
  })
  .transform((input) => (input.includesEducators ? { ...input, memberIds: [] } : input));

function ConversationForm({ candidates }: { candidates: Child[] }): ReactElement {
  const { t } = useTranslation("messages");
  const navigation = useAppNavigation();
  const isStaffUser = isStaff(useSession().user);
  const createConversation = useEndpointMutation(messageEndpoints.createConversation);
  const defaultChildId = candidates.length === 1 ? candidates[0]?.id : null;

  const form = useSchemaForm(conversationFormSchema, {
    kind: "family",
    childId: defaultChildId,
    memberIds: [],
    title: "",
    includesEducators: !isStaffUser,
  });
  const { control } = form;
  const [kind, includesEducators] = useWatch({ control, name: ["kind", "includesEducators"] });
  const childIdController = useController({ control, name: "childId" });
  const memberIdsController = useController({ control, name: "memberIds" });
  const childId = childIdController.field.value ?? null;

  function changeScope(scope: ConversationScope): void {
    form.setValue("kind", scope.kind);
    form.setValue("memberIds", []);
    childIdController.field.onChange(scope.childId);
  }

  return (
    <FormScreen
      title={t("form.title")}
      form={form}
      submitLabel={t("form.submit")}
      onSubmit={(body) => createConversation.mutateAsync({ body })}
      onSaved={(conversation) => navigation.replace("Conversation", { conversationId: conversation.id })}
    >
      {isStaffUser && (
        <SegmentedFilter
          label={t("form.audience")}
          options={CONVERSATION_KINDS.map((value) => ({ value, label: t(`form.kinds.${value}`) }))}
          value={kind}
          onChange={(value) => changeScope({ kind: value, childId: value === "family" ? defaultChildId : null })}
        />
      )}
      {kind === "family" && (
        <ConversationChildPicker
          candidates={candidates}
          errorMessage={childIdController.fieldState.error?.message}
          selectedId={childId}
          onChange={(value) => changeScope({ kind, childId: value })}
        />
      )}
      {!isStaffUser && (
        <ChoiceField
          control={control}
          name="includesEducators"
          label={t("form.audience")}
          hint={t("form.guardianHint")}
          options={[
            { value: true, label: t("form.toEducators") },
            { value: false, label: t("form.toSelectedStaff") },
          ]}
        />
      )}
      {!includesEducators && (kind === "team" || childId !== null) && (
        <RecipientPicker
          scope={{ kind, childId }}
          errorMessage={memberIdsController.fieldState.error?.message}
          selectedIds={memberIdsController.field.value}
          onChange={memberIdsController.field.onChange}
        />
      )}
      <TextField control={control} name="title" label={t("form.subject")} />
    </FormScreen>
  );
}

export function ConversationFormScreen(): ReactElement {
  return (
    <FormLoader query={useChildren()}>
      {(children) => <ConversationForm candidates={children.filter((child) => !child.isErased)} />}
    </FormLoader>
  );
}
