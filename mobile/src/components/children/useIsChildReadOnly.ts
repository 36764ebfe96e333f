import { useListedChild } from "../../api/children";
import { useSession, useToday } from "../../auth/useSession";

/** True when the server's departure policy rejects the user's edits of this child's data. */
export function useIsChildReadOnly(childId: string | undefined): boolean {
  const { role } = useSession().user;
  const today = useToday();
  const child = useListedChild(childId);
  if (!child) {
    return false;
  }
  // `status` can be "left" until `endDate` too, while the guardians can still edit.
  const hasLeft = child.endDate !== null && child.endDate < today;
  return child.isErased || (role === "guardian" && hasLeft);
}
