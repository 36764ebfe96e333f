import { useToday } from "../../auth/useSession";
import { useFormatters } from "../../i18n/useFormatters";
import { capitalizeText } from "../../utils/capitalizeText";

export function useTodayLabel(): string {
  return capitalizeText(useFormatters().formatDate(useToday(), "weekday"));
}
