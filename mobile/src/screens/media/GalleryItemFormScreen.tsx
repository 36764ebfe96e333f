import { mediaEndpoints, type GalleryItemInput, type MediaDetails } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useMediaDetails } from "../../api/media";
import { useEndpointMutation } from "../../api/useEndpoint";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import type { ScreenProps } from "../../routing/screenParams";
import { buildGalleryFormSchema } from "./galleryFormSchema";
import { GalleryItemFields } from "./GalleryItemFields";
import { MediaThumbnail } from "../../components/media/MediaThumbnail";

function getValues({
  childIds,
  inaccessibleTagCount,
  hasOtherChild,
  groupId,
  caption,
}: MediaDetails): GalleryItemInput {
  const hasNoChildren = childIds.length + inaccessibleTagCount === 0 && !hasOtherChild;
  return { childIds, hasNoChildren, hasOtherChild, groupId, caption };
}

function GalleryItemForm({ item }: { item: MediaDetails }): ReactElement {
  const { t } = useTranslation("media");
  const updateItem = useEndpointMutation(mediaEndpoints.updateGalleryItem);
  const form = useSchemaForm(buildGalleryFormSchema(item.inaccessibleTagCount), getValues(item));
  return (
    <FormScreen
      title={t("form.title")}
      form={form}
      edit={{ record: item, getValues }}
      draft={{ kind: "galleryItem", recordId: item.id }}
      onSubmit={(input, { id, version }) => updateItem.mutateAsync({ params: { id }, body: { ...input, version } })}
    >
      <View className="w-56 self-center">
        <MediaThumbnail media={item} />
      </View>
      <GalleryItemFields control={form.control} item={item} />
    </FormScreen>
  );
}

export function GalleryItemFormScreen({ route }: ScreenProps<"GalleryItemForm">): ReactElement {
  const query = useMediaDetails(route.params.mediaId);
  return <FormLoader query={query}>{(item) => <GalleryItemForm item={item} />}</FormLoader>;
}
