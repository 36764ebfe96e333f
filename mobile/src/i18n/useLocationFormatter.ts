import type { RosterGroup } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";

/** Names where a group's children are: its room, the yard or an outing. */
export function useLocationFormatter(): (group: Pick<RosterGroup, "room" | "location">) => string {
  const { t } = useTranslation("rooms");
  return ({ room, location }) => (location === "room" ? room : t(`locations.${location}`));
}
