import type { MediaDetails, MediaTags } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController, type Control } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useTaggingOptions } from "../../api/media";
import { ChoiceField } from "../../components/form/ChoiceField";
import { TextField } from "../../components/form/TextField";
import { ChildTagPicker } from "../../components/media/ChildTagPicker";
import type { GalleryFormValues } from "./galleryFormSchema";

interface GalleryItemFieldsProps {
  control: Control<GalleryFormValues, unknown, GalleryFormValues>;
  /** The edited item. An attachment has only tags. */
  item?: MediaDetails;
}

export function GalleryItemFields({ control, item }: GalleryItemFieldsProps): ReactElement {
  const { t } = useTranslation("media");
  const groups = useTaggingOptions().data?.groups ?? [];
  const childIdsController = useController({ control, name: "childIds" });
  const hasNoChildrenController = useController({ control, name: "hasNoChildren" });
  const hasOtherChildController = useController({ control, name: "hasOtherChild" });

  function changeTags(tags: MediaTags): void {
    hasNoChildrenController.field.onChange(tags.hasNoChildren);
    hasOtherChildController.field.onChange(tags.hasOtherChild ?? false);
    childIdsController.field.onChange(tags.childIds);
  }

  return (
    <>
      <ChildTagPicker
        value={{
          childIds: childIdsController.field.value,
          hasNoChildren: hasNoChildrenController.field.value,
          hasOtherChild: hasOtherChildController.field.value,
        }}
        allowsOtherChild
        inaccessibleTagCount={item?.inaccessibleTagCount}
        onChange={changeTags}
        initialGroupId={childIdsController.formState.defaultValues?.groupId}
        errorMessage={childIdsController.fieldState.error?.message}
      />
      {(!item || item.purpose === "gallery") && (
        <>
          <ChoiceField
            control={control}
            name="groupId"
            label={t("form.audience")}
            options={[
              ...groups.map(({ id, name }) => ({ value: id, label: t("form.groupAudience", { name }) })),
              {
                value: null,
                label: t(hasNoChildrenController.field.value ? "form.allFamilies" : "form.taggedFamilies"),
              },
            ]}
          />
          <TextField control={control} name="caption" label={t("form.caption")} />
        </>
      )}
    </>
  );
}
