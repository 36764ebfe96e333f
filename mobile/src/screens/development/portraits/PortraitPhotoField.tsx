import { developmentEndpoints, MAX_PORTRAIT_PHOTO_COUNT } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useController, type Control } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useEndpointPages } from "../../../api/useEndpoint";
import { AppText } from "../../../components/AppText";
import { Button, IconButton } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { FieldFrame } from "../../../components/form/FieldFrame";
import { MediaThumbnail } from "../../../components/media/MediaThumbnail";
import { Placeholder } from "../../../components/Placeholder";
import { QueryContent } from "../../../components/QueryContent";
import { Sheet } from "../../../components/Sheet";
import { toggleItem } from "../../../utils/toggleItem";
import { AttachedMediaThumbnail } from "../observations/AttachedMediaThumbnail";
import type { PortraitFormValues } from "./portraitFormValues";

interface PhotoSheetProps {
  portraitId: string;
  selectedIds: string[];
  onSelect(photoId: string): void;
  onClose(): void;
}

function PhotoSheet({ portraitId, selectedIds, onSelect, onClose }: PhotoSheetProps): ReactElement {
  const { t } = useTranslation("development");
  const photosQuery = useEndpointPages(developmentEndpoints.listPortraitPhotoOptions, {
    params: { id: portraitId },
    query: {},
  });
  const photos = photosQuery.data?.filter(({ id }) => !selectedIds.includes(id)) ?? [];
  return (
    <Sheet title={t("portraits.addPhoto")} onClose={onClose}>
      <AppText color="secondary">{t("portraits.photoOptionsHint")}</AppText>
      <QueryContent query={photosQuery}>
        {() => photos.length === 0 && <Placeholder icon="images-outline" title={t("portraits.noPhotoOptions")} />}
      </QueryContent>
      <View className="flex-row flex-wrap">
        {photos.map((photo) => (
          <View key={photo.id} className="w-1/3 p-1">
            <MediaThumbnail media={photo} onPress={() => onSelect(photo.id)} />
          </View>
        ))}
      </View>
      {photosQuery.hasNextPage && (
        <Button
          variant="text"
          label={t("portraits.morePhotos")}
          isLoading={photosQuery.isFetchingNextPage}
          onPress={photosQuery.fetchNextPage}
        />
      )}
    </Sheet>
  );
}

export function PortraitPhotoField({
  portraitId,
  control,
}: {
  portraitId: string;
  control: Control<PortraitFormValues>;
}): ReactElement {
  const { t } = useTranslation("development");
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const { field, fieldState } = useController({ control, name: "photoIds" });
  const photoIds = field.value;
  const limitText = t("portraits.photosHint", { limit: MAX_PORTRAIT_PHOTO_COUNT });

  function togglePhoto(photoId: string): void {
    setIsSheetOpen(false);
    field.onChange(toggleItem(photoIds, photoId));
  }

  return (
    <Card className="gap-2 p-3">
      <FieldFrame label={t("portraits.photos")} hint={limitText} errorMessage={fieldState.error && limitText}>
        <View className="flex-row flex-wrap">
          {photoIds.map((photoId, index) => (
            <View key={photoId} className="w-1/4 items-center p-1">
              <AttachedMediaThumbnail mediaId={photoId} />
              <IconButton
                icon="close-circle-outline"
                label={t("portraits.removePhoto", { number: index + 1 })}
                onPress={() => togglePhoto(photoId)}
              />
            </View>
          ))}
        </View>
      </FieldFrame>
      {photoIds.length < MAX_PORTRAIT_PHOTO_COUNT && (
        <Button
          variant="tonal"
          icon="images-outline"
          label={t("portraits.addPhoto")}
          onPress={() => setIsSheetOpen(true)}
        />
      )}
      {isSheetOpen && (
        <PhotoSheet
          portraitId={portraitId}
          selectedIds={photoIds}
          onSelect={togglePhoto}
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </Card>
  );
}
