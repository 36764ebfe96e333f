import type { ReactElement } from "react";
import { Image } from "react-native";

/** `size` is in dp. */
export function Logo({ size = 72 }: { size?: number }): ReactElement {
  return <Image alt="Nidelle" source={require("../../assets/splash-icon.png")} style={{ width: size, height: size }} />;
}
