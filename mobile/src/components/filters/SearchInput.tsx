import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { TextInput, View } from "react-native";
import { INPUT_TEXT_CLASSES } from "../../theme/typography";
import { usePalette } from "../../theme/usePalette";
import { IconButton } from "../Button";
import { Icon } from "../Icon";

interface SearchInputProps {
  value: string;
  onChange(value: string): void;
  placeholder?: string;
  autoFocus?: boolean;
}

/** Filter with `matchesSearch`, which ignores accents and case. */
export function SearchInput({ value, onChange, placeholder, autoFocus }: SearchInputProps): ReactElement {
  const { t } = useTranslation();
  const palette = usePalette();
  return (
    <View className="flex-row items-center gap-1 rounded-control border border-outline bg-card pl-3 web:focus-within:border-primary">
      <Icon name="search" color="secondary" size={20} />
      <TextInput
        role="searchbox"
        aria-label={t("actions.search")}
        autoFocus={autoFocus}
        placeholder={placeholder ?? t("actions.search")}
        placeholderTextColor={palette.secondary}
        value={value}
        onChangeText={onChange}
        autoCorrect={false}
        enterKeyHint="search"
        className={`min-h-12 min-w-0 flex-1 px-1 web:[outline-style:none] ${INPUT_TEXT_CLASSES}`}
      />
      {value !== "" && <IconButton icon="close" label={t("actions.clearSearch")} onPress={() => onChange("")} />}
    </View>
  );
}
