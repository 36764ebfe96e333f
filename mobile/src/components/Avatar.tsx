import type { ReactElement } from "react";
import { View } from "react-native";
import type { Tone } from "../theme/palettes";
import { usePalette } from "../theme/usePalette";
import { AppText, type TextVariant } from "./AppText";

const AVATAR_TONES: Tone[] = ["primary", "attendance", "messages", "development", "documents", "logbook"];

function getInitials(name: string): string {
  const [firstInitial = "", ...otherInitials] = name
    .trim()
    .split(/\s+/)
    .map((word) => [...word][0]);
  return `${firstInitial}${otherInitials.at(-1) ?? ""}`.toUpperCase();
}

/** The same name always has the same tone. */
function selectTone(name: string): Tone {
  const checksum = [...name].reduce((sum, character) => sum + character.charCodeAt(0), 0);
  return AVATAR_TONES[checksum % AVATAR_TONES.length] ?? "primary";
}

function selectTextVariant(size: number): TextVariant {
  if (size < 40) {
    return "footnote";
  }
  return size < 64 ? "strong" : "display";
}

/** `size` is the diameter in dp. */
export function Avatar({ name, size = 44 }: { name: string; size?: number }): ReactElement {
  const tone = selectTone(name);
  const backgroundColor = usePalette()[`${tone}-tint`];
  return (
    <View
      aria-hidden
      className="items-center justify-center rounded-full"
      style={{ backgroundColor, width: size, height: size }}
    >
      <AppText variant={selectTextVariant(size)} color={tone} allowFontScaling={false}>
        {getInitials(name)}
      </AppText>
    </View>
  );
}
