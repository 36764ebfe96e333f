import { faceEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useFacesQuery, type LoadedFacePhoto } from "../../api/faces";
import { useEndpointMutation } from "../../api/useEndpoint";
import { AppText } from "../../components/AppText";
import { FaceImage } from "../../components/Avatar";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { Screen } from "../../components/layout/Screen";
import { ListRow } from "../../components/ListRow";
import { QueryList } from "../../components/QueryList";
import { useToast } from "../../components/Toast";
import { useDoubleTapGuard } from "../../utils/useDoubleTapGuard";

export function FacePhotoReviewScreen(): ReactElement {
  const { t } = useTranslation("faces");
  const { showError } = useToast();
  const facesQuery = useFacesQuery();
  const approval = useEndpointMutation(faceEndpoints.approveFacePhoto);
  const deletion = useEndpointMutation(faceEndpoints.deleteFacePhoto);
  // A decision removes its card, and the next card takes that position.
  const { isBlocked, runAction } = useDoubleTapGuard();
  const pendingPhotos = facesQuery.data?.photos.filter((photo) => photo.pendingReview) ?? [];

  function renderPhoto({ id, dataUri, pendingReview }: LoadedFacePhoto): ReactElement {
    const { personName = "", childName, uploaderName } = pendingReview ?? {};
    const details = [
      childName && t("review.contactOf", { name: childName }),
      t("review.sentBy", { name: uploaderName }),
    ];
    const decisions = [
      { label: t("review.decline"), variant: "tonal", mutation: deletion },
      { label: t("review.approve"), variant: "primary", mutation: approval },
    ] as const;
    return (
      <Card>
        <ListRow
          leading={<FaceImage uri={dataUri} size={112} />}
          title={personName}
          subtitle={details.filter(Boolean).join("\n")}
        />
        <View className="flex-row flex-wrap gap-2 px-3 pb-3">
          {decisions.map(({ label, variant, mutation }) => (
            <Button
              key={variant}
              className="grow"
              variant={variant}
              label={label}
              accessibilityLabel={`${label}, ${personName}`}
              isDisabled={isBlocked}
              onPress={() => runAction(() => mutation.mutateAsync({ params: { id } }).catch(showError))}
            />
          ))}
        </View>
      </Card>
    );
  }

  return (
    <Screen title={t("review.title")}>
      <QueryList
        query={facesQuery}
        items={pendingPhotos}
        emptyState={{ icon: "checkmark-circle-outline", title: t("review.empty") }}
        header={pendingPhotos.length > 0 && <AppText color="secondary">{t("review.hint")}</AppText>}
        renderItem={renderPhoto}
      />
    </Screen>
  );
}
