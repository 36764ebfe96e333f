import type { GalleryItemInput, MediaTags } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController, type Control } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useTaggingOptions } from "../../api/media";
import { ChoiceField } from "../../components/form/ChoiceField";
import { TextField } from "../../components/form/TextField";
import { ChildTagPicker } from "../../components/media/ChildTagPicker";

interface GalleryItemFieldsProps {
  control: Control<GalleryItemInput, unknown, GalleryItemInput>;
}

export function GalleryItemFields({ control }: GalleryItemFieldsProps): ReactElement {
  const { t } = useTranslation("media");
  const groups = useTaggingOptions().data?.groups ?? [];
  const childIdsController = useController({ control, name: "childIds" });
  const hasNoChildrenController = useController({ control, name: "hasNoChildren" });

  function changeTags(tags: MediaTags): void {
    hasNoChildrenController.field.onChange(tags.hasNoChildren);
    childIdsController.field.onChange(tags.childIds);
  }

  return (
    <>
      <ChildTagPicker
        value={{ childIds: childIdsController.field.value, hasNoChildren: hasNoChildrenController.field.value }}
        onChange={changeTags}
        initialGroupId={childIdsController.formState.defaultValues?.groupId}
        errorMessage={childIdsController.fieldState.error?.message}
      />
      <ChoiceField
        control={control}
        name="groupId"
        label={t("form.audience")}
        options={[
          ...groups.map(({ id, name }) => ({ value: id, label: t("form.groupAudience", { name }) })),
          { value: null, label: t(hasNoChildrenController.field.value ? "form.allFamilies" : "form.taggedFamilies") },
        ]}
      />
      <TextField control={control} name="caption" label={t("form.caption")} />
    </>
  );
}
