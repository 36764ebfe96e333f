import { MAX_MESSAGE_LENGTH } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { TextInput, View } from "react-native";
import { useTypingHandler } from "../../auth/IdleLock";
import { AppText } from "../../components/AppText";
import { IconButton } from "../../components/Button";
import { Chip } from "../../components/Chip";
import { useToast } from "../../components/Toast";
import { INPUT_TEXT_CLASSES } from "../../theme/typography";
import { usePalette } from "../../theme/usePalette";
import { AttachmentSheet } from "./AttachmentSheet";
import { EMPTY_DRAFT, useMessageDraft } from "./useMessageDraft";
import { useSendMessage } from "./useSendMessage";

interface MessageComposerProps {
  conversationId: string;
  /** The user is a staff member, and the conversation has a guardian. */
  isToFamily: boolean;
  shouldJoin: boolean;
}

export function MessageComposer({ conversationId, isToFamily, shouldJoin }: MessageComposerProps): ReactElement {
  const { t } = useTranslation("messages");
  const palette = usePalette();
  const { showError } = useToast();
  const sendMessage = useSendMessage(conversationId);
  const [draft, setDraft] = useMessageDraft(conversationId);
  const [isAttaching, setIsAttaching] = useState(false);
  const content = { body: draft.body, isUrgent: isToFamily && draft.isUrgent, shouldJoin };

  const changeBody = useTypingHandler((body) => setDraft({ ...draft, body }));

  async function sendDraft(): Promise<void> {
    setDraft(EMPTY_DRAFT);
    try {
      await sendMessage(content);
    } catch (error) {
      setDraft(draft);
      showError(error);
    }
  }

  async function sendAttachment(attachmentId: string): Promise<void> {
    await sendMessage({ ...content, attachmentId });
    setDraft(EMPTY_DRAFT);
  }

  return (
    <View className="gap-2 border-t border-divider bg-card p-2">
      {isToFamily && (
        <View className="w-full max-w-3xl flex-row items-center gap-3 self-center px-1">
          <Chip
            role="checkbox"
            label={t("urgent.label")}
            isSelected={draft.isUrgent}
            onPress={() => setDraft({ ...draft, isUrgent: !draft.isUrgent })}
          />
          {draft.isUrgent && (
            <AppText variant="caption" color="secondary" numberOfLines={3} className="flex-1">
              {t("urgent.hint")}
            </AppText>
          )}
        </View>
      )}
      <View className="w-full max-w-3xl flex-row items-end gap-1 self-center">
        <IconButton icon="attach" label={t("attachments.add")} onPress={() => setIsAttaching(true)} />
        <TextInput
          multiline
          aria-label={t("composer.label")}
          placeholder={t("composer.label")}
          placeholderTextColor={palette.secondary}
          maxLength={MAX_MESSAGE_LENGTH}
          value={draft.body}
          onChangeText={changeBody}
          className={`max-h-32 min-h-11 min-w-0 flex-1 rounded-control border border-outline bg-page px-3 py-2.5 web:[field-sizing:content] ${INPUT_TEXT_CLASSES}`}
        />
        <IconButton icon="send" label={t("composer.send")} isDisabled={draft.body.trim() === ""} onPress={sendDraft} />
      </View>
      {isAttaching && (
        <AttachmentSheet
          conversationId={conversationId}
          draft={draft.body}
          allowsOtherChild={isToFamily}
          onDraftChange={changeBody}
          onSend={sendAttachment}
          onClose={() => setIsAttaching(false)}
        />
      )}
    </View>
  );
}
