import type { RosterChild } from "@nidelle/contracts";
import type { ReactNode } from "react";
import { useToday } from "../../auth/useSession";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { NoticeRow } from "./NoticeRow";

/** Today's notices and the later ones. Each opens the screen that has its actions. */
export function ChildNoticeRows({ child }: { child: RosterChild }): ReactNode {
  const navigation = useAppNavigation();
  const today = useToday();
  return child.notices
    .filter(({ endDate }) => endDate >= today)
    .map((notice) => (
      <NoticeRow
        key={notice.id}
        notice={notice}
        child={child}
        onPress={() => navigation.navigate("FamilyNotices", { childId: child.id })}
      />
    ));
}
