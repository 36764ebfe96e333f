import { getInitials, sumValues } from "@nidelle/contracts";
import { createContext, use, type ReactElement } from "react";
import { Image, View } from "react-native";
import type { Faces } from "../api/faces";
import type { Tone } from "../theme/palettes";
import { usePalette } from "../theme/usePalette";
import { AppText, type TextVariant } from "./AppText";

const AVATAR_TONES: Tone[] = ["primary", "attendance", "messages", "development", "documents", "logbook"];

export const NO_FACES: Faces = { photos: [], initialsByChildId: {} };
export const FaceContext = createContext(NO_FACES);

/** The same name always has the same tone. */
function selectTone(name: string): Tone {
  const checksum = sumValues([...name], (character) => character.charCodeAt(0));
  return AVATAR_TONES[checksum % AVATAR_TONES.length] ?? "primary";
}

function selectTextVariant(size: number, initials: string): TextVariant {
  const letterWidth = size / Math.max(initials.length, 2);
  if (letterWidth < 18) {
    return "footnote";
  }
  return letterWidth < 32 ? "strong" : "display";
}

export function FaceImage({ uri, size }: { uri: string; size: number }): ReactElement {
  return (
    <Image
      aria-hidden
      accessibilityIgnoresInvertColors
      testID="face-image"
      fadeDuration={0}
      source={{ uri }}
      style={{ width: size, height: size, borderRadius: size / 2 }}
    />
  );
}

interface AvatarProps {
  /** The id of a child, a user or a contact. */
  personId?: string | null;
  name: string;
  /** The diameter in dp. */
  size?: number;
}

/** The person's approved photo, or their initials. */
export function Avatar({ personId, name, size = 44 }: AvatarProps): ReactElement {
  const { photos, initialsByChildId } = use(FaceContext);
  const tone = selectTone(name);
  const backgroundColor = usePalette()[`${tone}-tint`];

  const photo = photos.find((item) => item.personId === personId && !item.pendingReview);
  if (photo) {
    return <FaceImage uri={photo.dataUri} size={size} />;
  }
  const initials = initialsByChildId[personId ?? ""] ?? getInitials(name);
  return (
    <View
      aria-hidden
      className="items-center justify-center rounded-full"
      style={{ backgroundColor, width: size, height: size }}
    >
      <AppText variant={selectTextVariant(size, initials)} color={tone} allowFontScaling={false}>
        {initials}
      </AppText>
    </View>
  );
}
