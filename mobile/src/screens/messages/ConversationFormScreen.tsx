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
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { ConversationChildPicker } from "./ConversationChildPicker";
import { RecipientPicker } from "./RecipientPicker";

const conversationFormSchema = createConversationSchema.refine(({ memberIds }) => memberIds.length > 0, {
  path: ["memberIds"],
  params: { code: "RECIPIENT_REQUIRED" },
});

/** Creates a conversation between named members. */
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
  });
  const { control } = form;
  const kind = useWatch({ control, name: "kind" });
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
      draft={{ kind: "conversation", recordId: "new", retainedFields: ["kind", "childId", "memberIds"] }}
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
      {childId !== null && (
        <>
          <Button
            variant="tonal"
            icon="chatbubbles-outline"
            label={t(isStaffUser ? "form.writeAsTeam" : "form.writeToTeam")}
            onPress={() => navigation.navigate("ChildConversation", { childId })}
          />
          <AppText color="secondary">{t("form.privateHint")}</AppText>
        </>
      )}
      {(kind === "team" || childId !== null) && (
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
