import { faceEndpoints } from "@nidelle/contracts";
import { use, useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { ActivityIndicator, View } from "react-native";
import type { CropArea, LocalFile } from "../../adapters/mediaAdapters";
import { useFacePhotoUpload } from "../../api/faces";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { useAdapters } from "../../runtime/useRuntime";
import { usePalette } from "../../theme/usePalette";
import { AppText } from "../AppText";
import { Avatar, FaceContext, FaceImage } from "../Avatar";
import { Button } from "../Button";
import { MediaPicker } from "../media/MediaPicker";
import { ErrorNotice, Notice } from "../Notice";
import { Sheet } from "../Sheet";

const PREVIEW_SIZE_DP = 160;

export interface FaceOwner {
  personId: string;
  name: string;
  kind: "child" | "staff" | "pickupPerson";
}

/** Confirms in place, because iOS cannot dismiss two stacked modals at once. */
function RemovalButton({ photoId }: { photoId: string }): ReactElement {
  const { t } = useTranslation("faces");
  const [isConfirming, setIsConfirming] = useState(false);
  const removal = useEndpointMutation(faceEndpoints.deleteFacePhoto);
  if (!isConfirming) {
    return <Button variant="text" label={t("remove")} onPress={() => setIsConfirming(true)} />;
  }
  return (
    <>
      <ErrorNotice error={removal.error} />
      <Button
        variant="danger"
        label={t("confirmRemoval")}
        isLoading={removal.isPending}
        onPress={() => removal.mutate({ params: { id: photoId } })}
      />
      <Button variant="text" label={t("keep")} onPress={() => setIsConfirming(false)} />
    </>
  );
}

/** Displays a person's photo at a size that identifies them, and replaces or removes it. */
export function FacePhotoSheet({ personId, name, kind, onClose }: FaceOwner & { onClose(): void }): ReactElement {
  const { t } = useTranslation(["faces", "common"]);
  const palette = usePalette();
  const { cropping } = useAdapters().media;
  const upload = useFacePhotoUpload(personId);
  const [uncroppedFile, setUncroppedFile] = useState<LocalFile | null>(null);
  const [cropArea, setCropArea] = useState<CropArea>();
  const isGuardian = useSession().user.role === "guardian";
  const photos = use(FaceContext).photos.filter((photo) => photo.personId === personId);
  const ownPendingPhoto = photos.find((photo) => isGuardian && photo.pendingReview);
  const displayedPhoto = ownPendingPhoto ?? photos.find((photo) => !photo.pendingReview);

  function handlePick([file]: LocalFile[]): void {
    if (cropping) {
      setUncroppedFile(file ?? null);
    } else if (file) {
      upload.mutate({ file });
    }
  }

  if (cropping && uncroppedFile) {
    return (
      <Sheet title={name} onClose={() => setUncroppedFile(null)}>
        <AppText color="secondary">{t("crop.hint")}</AppText>
        <cropping.SquareCropper
          uri={uncroppedFile.uri}
          zoomLabel={t("crop.zoom")}
          accentColor={palette.primary}
          onChange={setCropArea}
        />
        <ErrorNotice error={upload.error} />
        <Button
          isLarge
          label={t("crop.confirm")}
          isLoading={upload.isPending}
          onPress={() => upload.mutate({ file: uncroppedFile, cropArea }, { onSuccess: () => setUncroppedFile(null) })}
        />
      </Sheet>
    );
  }

  return (
    <Sheet title={name} onClose={onClose}>
      <View className="items-center justify-center">
        {ownPendingPhoto ? (
          <FaceImage uri={ownPendingPhoto.dataUri} size={PREVIEW_SIZE_DP} />
        ) : (
          <Avatar personId={personId} name={name} size={PREVIEW_SIZE_DP} />
        )}
        {upload.isPending && (
          <View className="absolute rounded-full bg-card p-3">
            <ActivityIndicator aria-label={t("common:states.loading")} color={palette.primary} />
          </View>
        )}
      </View>
      <AppText color="secondary" className="text-center">
        {t(`hints.${kind}`)}
      </AppText>
      {ownPendingPhoto && <Notice tone="primary" message={t("pending")} />}
      <ErrorNotice error={upload.error} />
      {upload.isError && <Button label={t("common:actions.retry")} onPress={() => upload.mutate(upload.variables)} />}
      <MediaPicker
        isSquare
        purpose="gallery"
        kinds={["photo"]}
        maxCount={upload.isPending ? 0 : 1}
        onPick={handlePick}
      />
      {displayedPhoto?.isRemovable && <RemovalButton key={displayedPhoto.id} photoId={displayedPhoto.id} />}
    </Sheet>
  );
}
