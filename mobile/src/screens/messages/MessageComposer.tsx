import { MAX_MESSAGE_LENGTH } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { TextInput, View } from "react-native";
import { IconButton } from "../../components/Button";
import { useToast } from "../../components/Toast";
import { INPUT_TEXT_CLASSES } from "../../theme/typography";
import { usePalette } from "../../theme/usePalette";
import { AttachmentSheet } from "./AttachmentSheet";
import { useDraft } from "../../messages/useMessaging";
import { useSendMessage } from "./useSendMessage";

export function MessageComposer({ conversationId }: { conversationId: string }): ReactElement {
  const { t } = useTranslation("messages");
  const palette = usePalette();
  const { showError } = useToast();
  const sendMessage = useSendMessage(conversationId);
  const [draft, setDraft] = useDraft(conversationId);
  const [isAttaching, setIsAttaching] = useState(false);

  async function sendDraft(): Promise<void> {
    setDraft("");
    try {
      await sendMessage(draft);
    } catch (error) {
      setDraft(draft);
      showError(error);
    }
  }

  return (
    <View className="border-t border-divider bg-card p-2">
      <View className="w-full max-w-3xl flex-row items-end gap-1 self-center">
        <IconButton icon="attach" label={t("attachments.add")} onPress={() => setIsAttaching(true)} />
        <TextInput
          multiline
          aria-label={t("composer.label")}
          placeholder={t("composer.label")}
          placeholderTextColor={palette.secondary}
          maxLength={MAX_MESSAGE_LENGTH}
          value={draft}
          onChangeText={setDraft}
          className={`max-h-32 min-h-11 min-w-0 flex-1 rounded-control border border-outline bg-page px-3 py-2.5 web:[field-sizing:content] ${INPUT_TEXT_CLASSES}`}
        />
        <IconButton icon="send" label={t("composer.send")} isDisabled={draft.trim() === ""} onPress={sendDraft} />
      </View>
      {isAttaching && (
        <AttachmentSheet
          conversationId={conversationId}
          draft={draft}
          onDraftChange={setDraft}
          onClose={() => setIsAttaching(false)}
        />
      )}
    </View>
  );
}
