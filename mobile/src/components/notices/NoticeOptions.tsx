import { isStaff } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useRoster } from "../../api/attendance/queries";
import { useSession } from "../../auth/useSession";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { IconTile } from "../Icon";
import { ListRow } from "../ListRow";
import { NOTICE_APPEARANCES } from "./noticeAppearances";

const FORM_KINDS = ["late", "early_departure", "pickup", "note"] as const;

/** A row for each kind of notice. A child who has not started can only be reported absent. */
export function NoticeOptions({ childId, onSelect }: { childId?: string; onSelect?: () => void }): ReactElement {
  const { t } = useTranslation(["notices", "absences"]);
  const navigation = useAppNavigation();
  const audience = isStaff(useSession().user) ? "staff" : "family";
  const hasStarted = useRoster().data?.children.some(({ id }) => !childId || id === childId);

  function openForm(kind: (typeof FORM_KINDS)[number] | "absence"): void {
    onSelect?.();
    if (kind === "absence") {
      navigation.navigate("AbsenceForm", { childId });
    } else {
      navigation.navigate("NoticeForm", { kind, childId });
    }
  }

  return (
    <>
      <ListRow
        leading={<IconTile name="calendar" tone="attendance" />}
        title={t(audience === "staff" ? "absences:add" : "absences:report")}
        onPress={() => openForm("absence")}
      />
      {hasStarted &&
        FORM_KINDS.map((kind) => (
          <ListRow
            key={kind}
            leading={<IconTile name={NOTICE_APPEARANCES[kind].icon} tone={NOTICE_APPEARANCES[kind].tone} />}
            title={kind === "note" && audience === "staff" ? t("arrivalNote") : t(`kinds.${kind}`)}
            onPress={() => openForm(kind)}
          />
        ))}
    </>
  );
}
