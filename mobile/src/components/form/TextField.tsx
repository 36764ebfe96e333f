import { useState, type ReactElement, type Ref } from "react";
import { useController, type FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { TextInput, View, type TextInputProps } from "react-native";
import { useRetainedControl } from "../../auth/InputRetention";
import { useTypingHandler } from "../../auth/IdleLock";
import { INPUT_TEXT_CLASSES } from "../../theme/typography";
import { usePalette } from "../../theme/usePalette";
import { IconButton } from "../Button";
import { FieldFrame, type FieldProps, type FieldText } from "./FieldFrame";
import { useFieldDescription } from "./useFieldDescription";

const INPUT_KINDS = {
  text: {},
  name: { autoCapitalize: "words", autoCorrect: false },
  multiline: { multiline: true, textAlignVertical: "top" },
  email: { inputMode: "email", autoCapitalize: "none", autoComplete: "email", autoCorrect: false },
  phone: { inputMode: "tel" },
  integer: { inputMode: "numeric" },
  decimal: { inputMode: "decimal" },
  password: { autoCapitalize: "none", autoComplete: "current-password", autoCorrect: false },
  newPassword: { autoCapitalize: "none", autoComplete: "new-password", autoCorrect: false },
  pin: { inputMode: "numeric", autoComplete: "off" },
  oneTimeCode: { inputMode: "numeric", autoComplete: "one-time-code" },
  recoveryCode: { autoCapitalize: "characters", autoComplete: "off", autoCorrect: false },
} satisfies Record<string, TextInputProps>;

interface InputOptions extends Pick<TextInputProps, "placeholder" | "editable" | "autoFocus" | "maxLength"> {
  kind?: keyof typeof INPUT_KINDS;
  onSubmitEditing?: () => void;
}

interface TextControlProps extends FieldText, InputOptions {
  value: string;
  onChange(value: string): void;
  ref?: Ref<TextInput>;
}

/** A labelled text input whose state is outside a form. */
export function TextControl({
  label,
  hint,
  errorMessage,
  kind = "text",
  onChange,
  ...inputProps
}: TextControlProps): ReactElement {
  const { t } = useTranslation();
  const palette = usePalette();
  const handleTyping = useTypingHandler(onChange);
  const [isRevealed, setIsRevealed] = useState(false);
  const isPassword = kind === "password" || kind === "newPassword" || kind === "pin";
  const isSecret = isPassword || kind === "oneTimeCode" || kind === "recoveryCode";
  useRetainedControl(isSecret ? null : label, inputProps.value, onChange);
  const backgroundClass = inputProps.editable === false ? "bg-inset" : "bg-card";
  const borderClass = errorMessage ? "border-danger" : "border-outline";

  return (
    <FieldFrame label={label} hint={hint} errorMessage={errorMessage}>
      <View className={`flex-row items-center rounded-control border ${backgroundClass} ${borderClass}`}>
        <TextInput
          {...INPUT_KINDS[kind]}
          {...inputProps}
          aria-label={label}
          onChangeText={handleTyping}
          secureTextEntry={isPassword && !isRevealed}
          placeholderTextColor={palette.secondary}
          className={`min-w-0 flex-1 rounded-control p-3 ${INPUT_TEXT_CLASSES} ${kind === "multiline" ? "min-h-28 web:[field-sizing:content]" : "min-h-12"}`}
        />
        {isPassword && (
          <IconButton
            icon={isRevealed ? "eye-off-outline" : "eye-outline"}
            label={t(isRevealed ? "actions.hidePassword" : "actions.showPassword")}
            onPress={() => setIsRevealed(!isRevealed)}
          />
        )}
      </View>
    </FieldFrame>
  );
}

interface TextFieldProps<Values extends FieldValues, Output> extends FieldProps<Values, Output>, InputOptions {
  /** Stores null instead of an empty string. */
  isNullable?: boolean;
}

export function TextField<Values extends FieldValues, Output>({
  control,
  name,
  isNullable,
  ...props
}: TextFieldProps<Values, Output>): ReactElement {
  const {
    field: { ref, value, onChange },
    fieldState,
  } = useController({ control, name });
  useFieldDescription(name, { label: props.label });
  return (
    <TextControl
      {...props}
      ref={ref}
      value={value ?? ""}
      onChange={(text) => onChange(isNullable && text === "" ? null : text)}
      errorMessage={fieldState.error?.message}
    />
  );
}
