import { loginSchema, type Region } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useLogin } from "../../api/accounts";
import { useAuthState } from "../../auth/useAuthState";
import { useSharedDeviceState } from "../../auth/useSharedDeviceState";
import { CredentialFields } from "../../components/accounts/CredentialFields";
import { TotpChallenge } from "../../components/accounts/TotpCodeField";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { Notice } from "../../components/Notice";
import { DeviceUnsentNotice } from "../../offline/DeviceUnsentNotice";
import { useRuntime } from "../../runtime/useRuntime";
import { AuthLayout } from "../../components/accounts/AuthLayout";
import { useRootNavigation } from "../../routing/useRootNavigation";

export function LoginScreen({ region }: { region: Region }): ReactElement {
  const { t } = useTranslation(["accounts", "common", "errors"]);
  const navigation = useRootNavigation();
  const { LoginAccessory } = useRuntime();
  const hasSessionExpired = useAuthState((state) => state.hasSessionExpired);
  const wasDeviceRevoked = useSharedDeviceState((state) => state.wasRevoked);
  const login = useLogin(region);
  const form = useSchemaForm(loginSchema, { email: "", password: "" });
  const submitForm = form.handleSubmit((input) => login.mutate(input));

  return (
    <AuthLayout title={t("login.title")} subtitle={t("login.subtitle")}>
      {hasSessionExpired && <Notice tone="warning" message={t("common:errors.UNAUTHENTICATED")} />}
      {wasDeviceRevoked && <Notice tone="warning" message={t("errors:SHARED_DEVICE_REVOKED")} />}
      <DeviceUnsentNotice />
      <CredentialFields form={form} names={{ email: "email", password: "password" }} onSubmitEditing={submitForm} />
      <TotpChallenge control={form.control} name="totpCode" error={login.error} onSubmitEditing={submitForm} />
      <Button isLarge label={t("login.submit")} isLoading={login.isPending} onPress={submitForm} />
      <Button variant="text" label={t("login.forgotPassword")} onPress={() => navigation.navigate("RequestReset")} />
      <Card>
        <ListRow
          leading={<IconTile name="earth" />}
          title={t(`region.names.${region}`)}
          subtitle={t("region.change")}
          onPress={() => navigation.navigate("RegionPicker")}
        />
      </Card>
      {LoginAccessory && <LoginAccessory region={region} onSubmit={login.mutate} />}
    </AuthLayout>
  );
}
