import { useMutation } from "@tanstack/react-query";
import { useEffect, type ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Button } from "../../components/Button";
import { FormBody } from "../../components/form/FormBody";
import { UnsavedChangesGuard } from "../../components/form/UnsavedChangesGuard";
import { useFormSubmission } from "../../components/form/useFormSubmission";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { ErrorNotice, Notice } from "../../components/Notice";
import { Placeholder } from "../../components/Placeholder";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { useToast } from "../../components/Toast";
import type { LocalMedia } from "../../media/localMedia";
import { deletePersistedMedia, persistMedia, type PersistedMedia } from "../../media/persistedMedia";
import { useMediaUpload } from "../../media/useMediaUpload";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useAdapters } from "../../runtime/useRuntime";
import { buildGalleryFormSchema } from "./galleryFormSchema";
import { GalleryItemFields } from "./GalleryItemFields";
import { MediaPicker } from "../../components/media/MediaPicker";
import { PersistedMediaThumbnail } from "../../components/media/MediaThumbnail";

const MAX_FILE_COUNT = 20;

export function GalleryUploadScreen({ route }: ScreenProps<"GalleryUpload">): ReactElement {
  const { childId, groupId } = route.params;
  const { t } = useTranslation("media");
  const navigation = useAppNavigation();
  const { showToast, showError } = useToast();
  const { enqueuePersistedUpload } = useMediaUpload();
  const { media } = useAdapters();
  const form = useSchemaForm(buildGalleryFormSchema(), {
    childIds: childId ? [childId] : [],
    hasNoChildren: false,
    hasOtherChild: false,
    groupId: groupId ?? null,
    caption: "",
    files: [],
  });
  const files = useWatch({ control: form.control, name: "files" }) ?? [];
  const { errors } = form.formState;
  const validationMessage = errors.childIds?.message ?? errors.caption?.message;

  function getFiles(): PersistedMedia[] {
    return form.getValues("files") ?? [];
  }

  function omitFile({ id }: PersistedMedia): void {
    const otherFiles = getFiles().filter((file) => file.id !== id);
    form.setValue("files", otherFiles);
  }

  function deleteFile(file: PersistedMedia): void {
    omitFile(file);
    deletePersistedMedia(media, file).catch(showError);
  }

  const fileAddition = useMutation({
    mutationFn: (pickedFiles: LocalMedia[]) => Promise.all(pickedFiles.map((file) => persistMedia(media, file))),
    onSuccess: (addedFiles) => form.setValue("files", [...getFiles(), ...addedFiles]),
    onError: showError,
  });

  const submission = useFormSubmission({
    form,
    draft: {
      kind: "galleryUpload",
      recordId: childId ?? "new",
      // These describe the files, so a form with no file stores no draft.
      retainedFields: ["childIds", "hasNoChildren", "hasOtherChild", "groupId", "caption"],
      deleteFiles: () => Promise.all(getFiles().map((file) => deletePersistedMedia(media, file))),
    },
    async onSubmit({ files: submittedFiles = [], ...input }) {
      for (const file of submittedFiles) {
        await enqueuePersistedUpload(file, { ...input, purpose: "gallery", groupId: input.groupId ?? undefined });
        // The outbox now owns the file, so it must not be deleted with the draft.
        omitFile(file);
      }
      showToast({ message: t("upload.queued", { count: submittedFiles.length }) });
    },
  });
  const { isPending, isSuccess, error } = submission.mutation;

  // Navigation runs in an effect, after the render that disables UnsavedChangesGuard.
  useEffect(() => {
    if (isSuccess) {
      navigation.goBack();
    }
  }, [isSuccess, navigation]);

  const footer = files.length > 0 && (
    <>
      {validationMessage !== undefined && <Notice tone="warning" message={validationMessage} />}
      <ErrorNotice error={error} />
      <Button
        isLarge
        label={t("upload.submit", { count: files.length })}
        isLoading={isPending || isSuccess}
        isDisabled={fileAddition.isPending}
        onPress={submission.submitForm}
      />
    </>
  );

  return (
    <Screen isFooterSticky title={t("upload.title")} footer={footer}>
      <ScrollContent>
        <FormBody submission={submission}>
          {files.length === 0 && (
            <Placeholder
              icon="images-outline"
              title={t("upload.emptyTitle")}
              message={t("upload.limits", { maxCount: MAX_FILE_COUNT })}
            />
          )}
          <MediaPicker purpose="gallery" maxCount={MAX_FILE_COUNT - files.length} onPick={fileAddition.mutate} />
          {files.length > 0 && (
            <>
              <View className="flex-row flex-wrap gap-2">
                {files.map((file) => (
                  <View key={file.id} className="w-28">
                    <PersistedMediaThumbnail file={file} onRemove={() => deleteFile(file)} />
                  </View>
                ))}
              </View>
              {files.length > 1 && <Notice tone="primary" message={t("upload.sharedTags")} />}
              <GalleryItemFields control={form.control} />
            </>
          )}
        </FormBody>
      </ScrollContent>
      <UnsavedChangesGuard
        hasUnsavedChanges={files.length > 0 && !isSuccess}
        hasDraft
        onDiscard={submission.draft.deleteDraft}
      />
    </Screen>
  );
}
