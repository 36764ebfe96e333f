import { useMutation } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { PIN_LENGTH } from "../../auth/pinHash";
import type { DeviceMember } from "../../auth/sharedDeviceStorage";
import { countRemainingAttempts } from "../../auth/sharedDeviceStore";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { Button, IconButton } from "../../components/Button";
import { ErrorNotice, Notice } from "../../components/Notice";
import { useVoiceOverAnnouncement } from "../../components/useVoiceOverAnnouncement";
import { useRootNavigation } from "../../routing/useRootNavigation";

const DIGITS = [..."1234567890"];

function Keypad({
  isDisabled,
  onDigit,
  onDelete,
}: {
  isDisabled: boolean;
  onDigit(digit: string): void;
  onDelete(): void;
}): ReactElement {
  const { t } = useTranslation("sharedDevices");
  return (
    <View className="w-[240px] flex-row flex-wrap justify-end gap-[12px]">
      {DIGITS.map((digit) => (
        <Pressable
          key={digit}
          role="button"
          aria-label={digit}
          disabled={isDisabled}
          onPress={() => onDigit(digit)}
          className="h-[64px] w-[72px] items-center justify-center rounded-card border border-divider bg-card active:opacity-50"
        >
          <AppText variant="title" maxFontSizeMultiplier={1.5}>
            {digit}
          </AppText>
        </Pressable>
      ))}
      <View className="w-[72px] items-center justify-center">
        <IconButton icon="backspace-outline" label={t("pin.deleteDigit")} isDisabled={isDisabled} onPress={onDelete} />
      </View>
    </View>
  );
}

interface PinPadProps {
  member: DeviceMember;
  onSubmit(pin: string): Promise<unknown>;
}

export function PinPad({ member, onSubmit }: PinPadProps): ReactElement {
  const { t } = useTranslation("sharedDevices");
  const navigation = useRootNavigation();
  const [pin, setPin] = useState("");
  const attempt = useMutation({ mutationFn: onSubmit, onSettled: () => setPin("") });
  // An attempt counts as failed until its check ends, so its result is displayed only then.
  const isChecking = pin.length === PIN_LENGTH;
  const remainingCount = countRemainingAttempts(member);
  const isBlocked = !isChecking && remainingCount === 0;
  const failureText =
    !isChecking && !isBlocked && member.failedAttemptCount > 0 ? t("pin.incorrect", { count: remainingCount }) : null;
  useVoiceOverAnnouncement(failureText);

  function addDigit(digit: string): void {
    setPin(pin + digit);
    if (pin.length + 1 === PIN_LENGTH) {
      attempt.mutate(pin + digit);
    }
  }

  return (
    <View className="w-full max-w-md items-center gap-3 self-center">
      <Avatar personId={member.user.id} name={member.user.name} size={64} />
      <AppText variant="heading">{member.user.name}</AppText>
      {isBlocked ? (
        <Notice tone="warning" message={t("pin.blocked")} />
      ) : (
        <>
          <AppText aria-live="polite" color={failureText ? "danger" : "secondary"}>
            {failureText ?? t("pin.prompt")}
          </AppText>
          <View
            accessible
            role="img"
            aria-label={t("pin.progress", { digitCount: pin.length, length: PIN_LENGTH })}
            className="flex-row gap-4 pb-2"
          >
            {Array.from({ length: PIN_LENGTH }, (_value, index) => (
              <View
                key={index}
                className={`h-4 w-4 rounded-full border-2 border-primary ${index < pin.length ? "bg-primary" : "bg-transparent"}`}
              />
            ))}
          </View>
          <Keypad isDisabled={isChecking} onDigit={addDigit} onDelete={() => setPin(pin.slice(0, -1))} />
        </>
      )}
      <ErrorNotice error={attempt.error} />
      <Button
        variant={isBlocked ? "primary" : "text"}
        label={t("pin.usePassword")}
        onPress={() => navigation.navigate("SharedDeviceLogin")}
      />
    </View>
  );
}
