import type { ComponentProps, ReactElement } from "react";
import { View } from "react-native";
import { ListRow } from "../ListRow";
import { FacePhotoButton } from "./FacePhotoButton";
import type { FaceOwner } from "./FacePhotoSheet";

type PersonRowProps = FaceOwner & Omit<ComponentProps<typeof ListRow>, "title" | "leading">;

/** A ListRow whose face is a separate button, which opens the person's photo. */
export function PersonRow({ personId, name, kind, ...rowProps }: PersonRowProps): ReactElement {
  return (
    <View className="flex-row items-center pl-3">
      <FacePhotoButton personId={personId} name={name} kind={kind} />
      <View className="flex-1">
        <ListRow title={name} {...rowProps} />
      </View>
    </View>
  );
}
