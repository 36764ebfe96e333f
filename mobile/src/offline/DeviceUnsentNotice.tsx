import { useQuery } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Notice } from "../components/Notice";
import { useAdapters } from "../runtime/useRuntime";
import { countDeviceUnsentEntries } from "./outboxStore";

/** For a signed-out device. It shows only a count, because anyone can read it. */
export function DeviceUnsentNotice(): ReactElement | null {
  const { t } = useTranslation("offline");
  const { storage } = useAdapters();
  const { data: count = 0 } = useQuery({
    queryKey: ["home", "deviceUnsentCount"],
    queryFn: () => countDeviceUnsentEntries(storage),
    gcTime: 0,
  });
  return count > 0 ? (
    <Notice tone="warning" title={t("deviceNotice.title", { count })} message={t("deviceNotice.message")} />
  ) : null;
}
