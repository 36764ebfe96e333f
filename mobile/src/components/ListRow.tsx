import { Children, type ReactElement, type ReactNode } from "react";
import { Pressable, View } from "react-native";
import { AppText } from "./AppText";
import { Icon } from "./Icon";

interface ListRowProps {
  title: string;
  subtitle?: string | null;
  /** Text at the end of the row, such as an amount. */
  value?: string;
  /** An Avatar or an IconTile. */
  leading?: ReactNode;
  /** Rendered outside the row's pressable area, so it can be a button. It replaces the chevron. */
  trailing?: ReactNode;
  /** Badges, rendered below the text. */
  children?: ReactNode;
  onPress?: () => void;
  /** When defined, the row is a checkbox. */
  isChecked?: boolean;
}

const CONTENT_CLASSES = "min-h-16 flex-1 flex-row items-center gap-3 p-3";
/** A Card clips its content, so the browser's focus ring is drawn inside the row. */
const FOCUS_RING_CLASSES = "web:rounded-card web:[outline-offset:-3px]";

export function ListRow({
  title,
  subtitle,
  value,
  leading,
  trailing,
  children,
  onPress,
  isChecked,
}: ListRowProps): ReactElement {
  const isCheckbox = isChecked !== undefined;
  const content = (
    <>
      {leading}
      <View className="flex-1 gap-0.5">
        <AppText variant="strong">{title}</AppText>
        {Boolean(subtitle) && (
          <AppText variant="caption" color="secondary">
            {subtitle}
          </AppText>
        )}
        {Children.toArray(children).length > 0 && <View className="flex-row flex-wrap gap-1">{children}</View>}
      </View>
      {Boolean(value) && <AppText variant="strong">{value}</AppText>}
      {isCheckbox && <Icon name={isChecked ? "checkmark-circle" : "ellipse-outline"} color="primary" size={28} />}
      {onPress && !trailing && !isCheckbox && <Icon name="chevron-forward" color="secondary" size={18} />}
    </>
  );

  return (
    <View className="flex-row items-center">
      {onPress ? (
        <Pressable
          role={isCheckbox ? "checkbox" : "button"}
          aria-checked={isChecked}
          onPress={() => onPress()}
          className={`${CONTENT_CLASSES} ${FOCUS_RING_CLASSES} active:opacity-60`}
        >
          {content}
        </Pressable>
      ) : (
        <View className={CONTENT_CLASSES}>{content}</View>
      )}
      {Boolean(trailing) && <View className="pr-3">{trailing}</View>}
    </View>
  );
}
