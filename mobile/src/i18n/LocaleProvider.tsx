import { getLocale, type Region } from "@nidelle/contracts";
import { useEffect, useState, type ReactElement, type ReactNode } from "react";
import { I18nextProvider } from "react-i18next";
import { useAuthState } from "../auth/useAuthState";
import { useAdapters } from "../runtime/useRuntime";
import { createSignedOutI18n } from "./signedOutI18n";
import { useLanguage } from "./useLanguage";

interface LocaleProviderProps {
  /** Selects the regional terms. Defaults to the region that the user chose. */
  region?: Region;
  children: ReactNode;
}

export function LocaleProvider({ region, children }: LocaleProviderProps): ReactElement {
  const { setDocumentLanguage } = useAdapters();
  const selectedRegion = useAuthState((state) => state.region);
  const locale = getLocale(useLanguage(), region ?? selectedRegion ?? "na");
  const [i18n] = useState(() => createSignedOutI18n(locale));

  useEffect(() => {
    setDocumentLanguage?.(locale);
    if (i18n.language !== locale) {
      void i18n.changeLanguage(locale);
    }
  }, [i18n, locale, setDocumentLanguage]);

  return <I18nextProvider i18n={i18n}>{children}</I18nextProvider>;
}
