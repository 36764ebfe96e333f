import { confirmTotpSchema, type accountEndpoints, type TotpSetup } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import type { EndpointMutation } from "../../../api/useEndpoint";
import { AppText } from "../../../components/AppText";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { Section } from "../../../components/layout/Section";
import { ErrorNotice, Notice } from "../../../components/Notice";
import { useAdapters } from "../../../runtime/useRuntime";
import { useLayout } from "../../../theme/useLayout";
import { CopyButton } from "./CopyButton";
import { QrCode } from "./QrCode";

/** A phone cannot scan its own screen, so it starts with a link to the authenticator instead of the QR code. */
function SecretCard({ secret, uri }: TotpSetup): ReactElement {
  const { t } = useTranslation("accounts");
  const { links } = useAdapters();
  const [hasQrCode, setHasQrCode] = useState(useLayout().hasTwoColumns);
  const openAuthenticator = useMutation({ mutationFn: () => links.openUrl(uri) });

  return (
    <Card className="gap-3 p-4">
      <AppText color="secondary">{t(hasQrCode ? "totp.scanHint" : "totp.openHint")}</AppText>
      {hasQrCode ? (
        <QrCode text={uri} label={t("totp.qrCode")} />
      ) : (
        <Button icon="open-outline" label={t("totp.openAuthenticator")} onPress={() => openAuthenticator.mutate()} />
      )}
      {openAuthenticator.isError && !hasQrCode && <Notice tone="warning" message={t("totp.noAuthenticator")} />}
      <AppText color="secondary">{t("totp.keyHint")}</AppText>
      <AppText selectable variant="strong" className="text-center">
        {secret.replace(/.{4}(?!$)/g, "$& ")}
      </AppText>
      <CopyButton label={t("totp.copyKey")} text={secret} />
      <Button
        variant="text"
        label={t(hasQrCode ? "totp.useThisDevice" : "totp.useOtherDevice")}
        onPress={() => setHasQrCode(!hasQrCode)}
      />
    </Card>
  );
}

interface AuthenticatorFormProps {
  setup: TotpSetup;
  confirmSetup: EndpointMutation<typeof accountEndpoints.confirmTotpSetup>;
}

export function AuthenticatorForm({ setup, confirmSetup }: AuthenticatorFormProps): ReactElement {
  const { t } = useTranslation("accounts");
  const form = useSchemaForm(confirmTotpSchema, { code: "" });
  const submitForm = form.handleSubmit((body) => confirmSetup.mutate({ body }));

  return (
    <>
      <Section title={t("totp.addStep")}>
        <SecretCard {...setup} />
      </Section>
      <Section title={t("totp.confirmStep")}>
        <TextField
          control={form.control}
          name="code"
          kind="oneTimeCode"
          label={t("totp.oneTimeCode.label")}
          hint={t("totp.confirmHint")}
          onSubmitEditing={submitForm}
        />
      </Section>
      <ErrorNotice error={confirmSetup.error} />
      <Button isLarge label={t("totp.confirm")} isLoading={confirmSetup.isPending} onPress={submitForm} />
    </>
  );
}
