import { insertNoBreakSpaces } from "@nidelle/contracts";
import { Children, type ReactElement } from "react";
import { Text, type TextProps } from "react-native";
import type { ColorName } from "../theme/palettes";
import { usePalette } from "../theme/usePalette";

const VARIANT_CLASSES = {
  display: "font-inter-bold text-display",
  title: "font-inter-bold text-title",
  heading: "font-inter-semibold text-heading",
  strong: "font-inter-semibold text-body",
  body: "font-inter text-body",
  label: "font-inter-semibold text-caption",
  caption: "font-inter text-caption",
  footnote: "font-inter-semibold text-footnote",
  micro: "font-inter text-micro",
};

export type TextVariant = keyof typeof VARIANT_CLASSES;

interface AppTextProps extends Omit<TextProps, "style"> {
  variant?: TextVariant;
  color?: ColorName;
}

export function AppText({
  variant = "body",
  color = "foreground",
  className = "",
  children,
  ...props
}: AppTextProps): ReactElement {
  const palette = usePalette();
  return (
    <Text {...props} className={`${VARIANT_CLASSES[variant]} ${className}`} style={{ color: palette[color] }}>
      {Children.map(children, (child) => (typeof child === "string" ? insertNoBreakSpaces(child) : child))}
    </Text>
  );
}
