import { isStaff } from "@nidelle/contracts";
import { use } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import { FaceContext } from "../../components/Avatar";
import type { HomeTasks } from "../../components/home/homeTask";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function useFaceTasks(): HomeTasks {
  const { t } = useTranslation("faces");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const pendingCount = use(FaceContext).photos.filter((photo) => photo.pendingReview).length;
  return [
    isStaff(user) &&
      pendingCount > 0 && {
        urgency: "today",
        icon: "person-circle",
        tone: "primary",
        title: t("review.task", { count: pendingCount }),
        onPress: () => navigation.navigate("FacePhotoReview"),
      },
  ];
}
