import { mediaEndpoints, type MediaDetails } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useRemoteFile } from "../../api/media";
import { useEndpointMutation } from "../../api/useEndpoint";
import { Button, IconButton } from "../../components/Button";
import { DestructiveButton } from "../../components/ConfirmDialog";
import { Sheet } from "../../components/Sheet";
import { useToast } from "../../components/Toast";
import { useAdapters } from "../../runtime/useRuntime";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { PermissionNotice } from "../../components/media/PermissionNotice";

function DownloadButton({ item }: { item: MediaDetails }): ReactElement {
  const { t } = useTranslation("media");
  const { showToast } = useToast();
  const adapter = useAdapters().media;
  const file = useRemoteFile(item);
  const [isPermissionRefused, setIsPermissionRefused] = useState(false);
  const download = useMutation({
    async mutationFn() {
      if (!(await adapter.requestPermission("gallery"))) {
        setIsPermissionRefused(true);
        return;
      }
      await adapter.saveToDevice(file);
      showToast({ message: t("viewer.downloaded") });
    },
    onError: () => showToast({ message: t("viewer.downloadFailed") }),
  });

  return (
    <>
      <Button
        variant="tonal"
        icon="download-outline"
        label={t("viewer.download")}
        isLoading={download.isPending}
        onPress={download.mutate}
        className="flex-1"
      />
      {isPermissionRefused && (
        <Sheet title={t("permissions.galleryTitle")} onClose={() => setIsPermissionRefused(false)}>
          <PermissionNotice permission="gallery" />
        </Sheet>
      )}
    </>
  );
}

function EditButtons({ item }: { item: MediaDetails }): ReactElement {
  const { t } = useTranslation("media");
  const navigation = useAppNavigation();
  const deletion = useEndpointMutation(mediaEndpoints.deleteGalleryItem);

  async function deleteItem(): Promise<void> {
    await deletion.mutateAsync({ params: { id: item.id } });
    navigation.goBack();
  }

  return (
    <>
      <IconButton
        icon="create-outline"
        label={t("form.title")}
        onPress={() => navigation.navigate("GalleryItemForm", { mediaId: item.id })}
      />
      {item.purpose === "gallery" && (
        <DestructiveButton
          icon="trash-outline"
          label={t("viewer.delete")}
          question={t(item.kind === "video" ? "viewer.deleteVideoQuestion" : "viewer.deletePhotoQuestion")}
          consequence={t("viewer.deleteConsequence")}
          confirmLabel={t("viewer.deleteConfirm")}
          onConfirm={deleteItem}
        />
      )}
    </>
  );
}

export function MediaActions({ item }: { item: MediaDetails }): ReactElement {
  return (
    <View className="flex-row items-center gap-2">
      <DownloadButton item={item} />
      {item.canEdit && <EditButtons item={item} />}
    </View>
  );
}
