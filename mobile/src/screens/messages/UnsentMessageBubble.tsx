import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Button } from "../../components/Button";
import { useToast } from "../../components/Toast";
import { useErrorTranslator } from "../../i18n/useErrorTranslator";
import { MessageBubble, MessageCaption } from "./MessageBubble";
import type { UnsentMessage } from "../../messages/useMessaging";
import { useDeliveryState } from "./useDeliveryState";

export function UnsentMessageBubble({ message }: { message: UnsentMessage }): ReactElement {
  const { t } = useTranslation("messages");
  const translateError = useErrorTranslator();
  const { showError } = useToast();
  const { isSending, uploadProgress, rejectionError, retryMessage, discardMessage } = useDeliveryState(message);
  const isUploading = uploadProgress !== null;
  const sendingText = isUploading
    ? t("delivery.uploading", { percent: Math.round(uploadProgress * 100) })
    : t("delivery.sending");

  return (
    <View className="items-end gap-0.5">
      <MessageBubble
        isOwn
        body={message.body.body}
        attachmentId={message.body.attachmentId}
        isUrgent={message.body.isUrgent}
      />
      {isSending ? (
        <MessageCaption icon="time-outline" text={sendingText} />
      ) : (
        <MessageCaption icon="warning" color="warning" text={t("delivery.notSent")} />
      )}
      {rejectionError && <MessageCaption color="warning" text={translateError(rejectionError)} />}
      <View className="flex-row flex-wrap justify-end gap-2">
        {(!isSending || isUploading) && (
          <Button variant="text" label={t("delivery.discard")} onPress={() => discardMessage().catch(showError)} />
        )}
        {!isSending && (
          <Button
            variant="tonal"
            icon="refresh"
            label={t("delivery.retry")}
            onPress={() => retryMessage().catch(showError)}
          />
        )}
      </View>
    </View>
  );
}
