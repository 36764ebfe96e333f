import { isStaff } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useSession } from "../../auth/useSession";
import type { ScreenProps } from "../../routing/screenParams";
import { ChildLogbookScreen } from "./ChildLogbookScreen";
import { GroupLogbook } from "./grid/GroupLogbook";

export function LogbookScreen({ route }: ScreenProps<"Logbook">): ReactElement {
  const { user } = useSession();
  return isStaff(user) && !route.params?.childId ? <GroupLogbook /> : <ChildLogbookScreen route={route} />;
}
