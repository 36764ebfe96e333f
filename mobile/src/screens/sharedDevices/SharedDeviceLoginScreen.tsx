import { loginSchema } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSharedDeviceLogin } from "../../api/sharedDevices";
import { PIN_LENGTH, pinSchema } from "../../auth/pinHash";
import type { LocalSharedDevice } from "../../auth/sharedDeviceStorage";
import { AuthLayout } from "../../components/accounts/AuthLayout";
import { TotpChallenge } from "../../components/accounts/TotpCodeField";
import { Button } from "../../components/Button";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { DeviceUnsentNotice } from "../../offline/DeviceUnsentNotice";
import { useRootNavigation } from "../../routing/useRootNavigation";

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
      <TextField
        control={form.control}
        name="email"
        kind="email"
        label={t("common:fields.email")}
        onSubmitEditing={() => form.setFocus("password")}
      />
      <TextField
        control={form.control}
        name="password"
        kind="password"
        label={t("accounts:password.label")}
        onSubmitEditing={() => form.setFocus("pin")}
      />
      <TextField
        control={form.control}
        name="pin"
        kind="pin"
        maxLength={PIN_LENGTH}
        label={t("pin.label")}
        hint={t("pin.hint", { length: PIN_LENGTH })}
        onSubmitEditing={submitForm}
      />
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
