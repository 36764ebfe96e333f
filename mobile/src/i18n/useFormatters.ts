import { createFormatters, type Formatters } from "@nidelle/contracts";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { useAuthState } from "../auth/useAuthState";
import { useSharedDeviceState } from "../auth/useSharedDeviceState";

/** Formatters for the user's locale and the facility's time zone. */
export function useFormatters(): Formatters {
  const locale = useTranslation().i18n.language;
  // A locked shared device has no session, and still formats the times of its reminders.
  const deviceTimezone = useSharedDeviceState(({ device }) => device?.facility.timezone);
  const timezone = useAuthState((state) => state.session?.facility.timezone) ?? deviceTimezone ?? "local";
  return useMemo(() => createFormatters(locale, timezone), [locale, timezone]);
}
