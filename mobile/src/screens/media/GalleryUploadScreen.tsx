import type { GalleryItemInput } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import { useEffect, useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Button } from "../../components/Button";
import { UnsavedChangesGuard } from "../../components/form/UnsavedChangesGuard";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { ErrorNotice, Notice } from "../../components/Notice";
import { Placeholder } from "../../components/Placeholder";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { useToast } from "../../components/Toast";
import type { LocalMedia } from "../../media/localMedia";
import { useMediaUpload } from "../../media/useMediaUpload";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { buildGalleryFormSchema } from "./galleryFormSchema";
import { GalleryItemFields } from "./GalleryItemFields";
import { MediaPicker } from "../../components/media/MediaPicker";
import { LocalMediaThumbnail } from "../../components/media/MediaThumbnail";

const MAX_FILE_COUNT = 20;

export function GalleryUploadScreen({ route }: ScreenProps<"GalleryUpload">): ReactElement {
  const { childId, groupId } = route.params;
  const { t } = useTranslation("media");
  const navigation = useAppNavigation();
  const { showToast } = useToast();
  const { enqueueUpload } = useMediaUpload();
  const [files, setFiles] = useState<LocalMedia[]>([]);
  const form = useSchemaForm(buildGalleryFormSchema(), {
    childIds: childId ? [childId] : [],
    hasNoChildren: false,
    hasOtherChild: false,
    groupId: groupId ?? null,
    caption: "",
  });
  const { errors } = form.formState;
  const validationMessage = errors.childIds?.message ?? errors.caption?.message;

  function removeFile(removedFile: LocalMedia): void {
    setFiles((currentFiles) => currentFiles.filter((file) => file !== removedFile));
  }

  const submission = useMutation({
    async mutationFn(input: GalleryItemInput) {
      for (const file of files) {
        await enqueueUpload(file, { ...input, purpose: "gallery", groupId: input.groupId ?? undefined });
      }
    },
    onSuccess: () => showToast({ message: t("upload.queued", { count: files.length }) }),
  });

  // Navigation runs in an effect, after the render that disables UnsavedChangesGuard.
  useEffect(() => {
    if (submission.isSuccess) {
      navigation.goBack();
    }
  }, [submission.isSuccess, navigation]);

  const footer = files.length > 0 && (
    <>
      {validationMessage !== undefined && <Notice tone="warning" message={validationMessage} />}
      <ErrorNotice error={submission.error} />
      <Button
        isLarge
        label={t("upload.submit", { count: files.length })}
        isLoading={submission.isPending || submission.isSuccess}
        onPress={form.handleSubmit((input) => submission.mutate(input))}
      />
    </>
  );

  return (
    <Screen isFooterSticky title={t("upload.title")} footer={footer}>
      <ScrollContent>
        {files.length === 0 && (
          <Placeholder
            icon="images-outline"
            title={t("upload.emptyTitle")}
            message={t("upload.limits", { maxCount: MAX_FILE_COUNT })}
          />
        )}
        <MediaPicker
          purpose="gallery"
          maxCount={MAX_FILE_COUNT - files.length}
          onPick={(pickedFiles) => setFiles((currentFiles) => [...currentFiles, ...pickedFiles])}
        />
        {files.length > 0 && (
          <>
            <View className="flex-row flex-wrap gap-2">
              {files.map((file) => (
                <View key={file.id} className="w-28">
                  <LocalMediaThumbnail file={file} onRemove={() => removeFile(file)} />
                </View>
              ))}
            </View>
            {files.length > 1 && <Notice tone="primary" message={t("upload.sharedTags")} />}
            <GalleryItemFields control={form.control} />
          </>
        )}
      </ScrollContent>
      <UnsavedChangesGuard hasUnsavedChanges={files.length > 0 && !submission.isSuccess} />
    </Screen>
  );
}
