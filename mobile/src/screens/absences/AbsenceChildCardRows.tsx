import type { Child, Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useToday } from "../../auth/useSession";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { AbsenceStatusBadge } from "./AbsenceStatusBadge";
import { usePeriodFormatter } from "./usePeriodFormatter";

export function AbsenceChildCardRows({ home, child }: { home: Home; child: Child }): ReactElement | null {
  const { t } = useTranslation("absences");
  const navigation = useAppNavigation();
  const formatPeriod = usePeriodFormatter();
  const today = useToday();
  const nextAbsence = home.roster.children.find(({ id }) => id === child.id)?.absences.find(({ to }) => to >= today);

  if (!nextAbsence) {
    return null;
  }
  return (
    <ListRow
      leading={<IconTile name="today" tone="messages" />}
      title={t(`kinds.${nextAbsence.kind}`)}
      subtitle={formatPeriod(nextAbsence)}
      onPress={() => navigation.navigate("AbsenceDetail", { absenceId: nextAbsence.id })}
    >
      <AbsenceStatusBadge status={nextAbsence.status} />
    </ListRow>
  );
}
