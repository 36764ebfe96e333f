import { loginSchema } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSharedDeviceLogin } from "../../api/sharedDevices";
import { pinSchema } from "../../auth/pinHash";
import type { LocalSharedDevice } from "../../auth/sharedDeviceStorage";
import { AuthLayout } from "../../components/accounts/AuthLayout";
import { CredentialFields } from "../../components/accounts/CredentialFields";
import { TotpChallenge } from "../../components/accounts/TotpCodeField";
import { Button } from "../../components/Button";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { DeviceUnsentNotice } from "../../offline/DeviceUnsentNotice";
import { useRootNavigation } from "../../routing/useRootNavigation";
import { PinField } from "./PinField";

const formSchema = loginSchema.extend({ pin: pinSchema });

/** Adds a staff member to this device, or replaces a forgotten or blocked PIN. */
export function SharedDeviceLoginScreen({ device }: { device: LocalSharedDevice }): ReactElement {
  const { t } = useTranslation(["sharedDevices", "accounts", "common"]);
  const navigation = useRootNavigation();
  const login = useSharedDeviceLogin(device);
  const form = useSchemaForm(formSchema, { email: "", password: "", pin: "" });
  const submitForm = form.handleSubmit((input) => login.mutate(input));

  return (
    <AuthLayout title={device.groupName} subtitle={t("login.subtitle")}>
      {device.members.length === 0 && <DeviceUnsentNotice />}
      <CredentialFields
        form={form}
        names={{ email: "email", password: "password" }}
        onSubmitEditing={() => form.setFocus("pin")}
      />
      <PinField control={form.control} name="pin" onSubmitEditing={submitForm} />
      <TotpChallenge control={form.control} name="totpCode" error={login.error} onSubmitEditing={submitForm} />
      <Button isLarge label={t("accounts:login.submit")} isLoading={login.isPending} onPress={submitForm} />
      <Button
        variant="text"
        label={t("accounts:login.forgotPassword")}
        onPress={() => navigation.navigate("RequestReset")}
      />
      {device.members.length > 0 && (
        <Button variant="text" label={t("common:actions.back")} onPress={() => navigation.popTo("SharedDeviceLock")} />
      )}
    </AuthLayout>
  );
}
