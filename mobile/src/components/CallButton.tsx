import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useAdapters } from "../runtime/useRuntime";
import { IconButton } from "./Button";
import { useToast } from "./Toast";

export function usePhoneCall(): (phone: string) => void {
  const { t } = useTranslation();
  const { links } = useAdapters();
  const { showToast } = useToast();

  return (phone) => {
    // Only the first number is dialled: the digits of "poste 12" must not be appended to it.
    const digits = phone.match(/\+?\d[\d\s().-]*/)?.[0].replace(/[^\d+]/g, "");
    links.openUrl(`tel:${digits}`).catch(() => showToast({ message: t("states.callUnavailable", { phone }) }));
  };
}

export function CallButton({ name, phone }: { name: string; phone: string }): ReactElement {
  const { t } = useTranslation();
  const startCall = usePhoneCall();
  return <IconButton icon="call-outline" label={t("actions.call", { name })} onPress={() => startCall(phone)} />;
}
