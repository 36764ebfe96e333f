import type { Media } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { View } from "react-native";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { Card } from "../Card";
import { IconTile } from "../Icon";
import { ListRow } from "../ListRow";
import { MediaThumbnail } from "./MediaThumbnail";

/** The photos of a record as a grid, then its PDFs as rows. Each opens in its viewer. */
export function AttachmentList({ attachments }: { attachments: Media[] }): ReactElement {
  const navigation = useAppNavigation();
  const photos = attachments.filter(({ kind }) => kind === "photo");
  const documents = attachments.filter(({ kind }) => kind === "document");

  return (
    <>
      {photos.length > 0 && (
        <View className="-m-1 flex-row flex-wrap">
          {photos.map((photo) => (
            <View key={photo.id} className="w-1/3 p-1">
              <MediaThumbnail media={photo} />
            </View>
          ))}
        </View>
      )}
      {documents.map(({ id, fileName }) => (
        <Card key={id}>
          <ListRow
            leading={<IconTile name="document-text" tone="documents" />}
            title={fileName}
            onPress={() => navigation.navigate("DocumentPreview", { mediaId: id })}
          />
        </Card>
      ))}
    </>
  );
}
