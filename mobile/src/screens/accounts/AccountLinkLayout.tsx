import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Button } from "../../components/Button";
import { Notice } from "../../components/Notice";
import { LocaleProvider } from "../../i18n/LocaleProvider";
import type { AccountLinkParams } from "../../routing/screenParams";
import { useAdapters } from "../../runtime/useRuntime";
import { parseAccountLink, type AccountLink } from "./accountLink";
import { AuthLayout } from "../../components/accounts/AuthLayout";
import { leaveLinkScreen } from "../../routing/leaveLinkScreen";
import { useRootNavigation } from "../../routing/useRootNavigation";

interface AccountLinkLayoutProps {
  title: string;
  path: "accept-invite" | "reset-password" | "confirm-email";
  params: AccountLinkParams;
  children(link: AccountLink): ReactElement;
}

/** The frame of a screen that an emailed link opens. */
export function AccountLinkLayout({ title, path, params, children }: AccountLinkLayoutProps): ReactElement {
  const { t } = useTranslation("accounts");
  const navigation = useRootNavigation();
  const { phoneAppPrefix, openUrl } = useAdapters().links;
  const link = parseAccountLink(params);

  return (
    <AuthLayout title={title}>
      {link ? (
        <LocaleProvider region={link.region}>{children(link)}</LocaleProvider>
      ) : (
        <Notice tone="danger" message={t("errors.CODE_INVALID")} />
      )}
      {link && phoneAppPrefix !== undefined && (
        <Button
          variant="tonal"
          icon="phone-portrait-outline"
          label={t("link.openInApp")}
          onPress={() => openUrl(`${phoneAppPrefix}${path}?${new URLSearchParams({ ...link })}`)}
        />
      )}
      <Button variant="text" label={t("link.leave")} onPress={() => leaveLinkScreen(navigation)} />
    </AuthLayout>
  );
}
