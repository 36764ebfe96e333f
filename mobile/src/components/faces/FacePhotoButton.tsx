import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { Avatar } from "../Avatar";
import { Icon } from "../Icon";
import { FacePhotoSheet, type FaceOwner } from "./FacePhotoSheet";

/** Opens the person's photo. `children` replaces the default Avatar. */
export function FacePhotoButton({ children, ...owner }: FaceOwner & { children?: ReactElement }): ReactElement {
  const { t } = useTranslation("faces");
  const [isOpen, setIsOpen] = useState(false);
  return (
    <>
      <Pressable
        role="button"
        aria-label={t("open", { name: owner.name })}
        onPress={() => setIsOpen(true)}
        className="rounded-full active:opacity-60"
      >
        {children ?? <Avatar personId={owner.personId} name={owner.name} size={48} />}
        <View className="absolute bottom-0 right-0 h-5 w-5 items-center justify-center rounded-full border border-divider bg-card">
          <Icon name="camera" color="primary" size={12} />
        </View>
      </Pressable>
      {isOpen && <FacePhotoSheet {...owner} onClose={() => setIsOpen(false)} />}
    </>
  );
}
