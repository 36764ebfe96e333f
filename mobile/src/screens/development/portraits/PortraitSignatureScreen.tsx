import { developmentEndpoints, isSignatureEmpty, type Portrait, type SignatureInput } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { usePortrait } from "../../../api/development";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useRetainedState } from "../../../auth/InputRetention";
import { useSession } from "../../../auth/useSession";
import { AppText } from "../../../components/AppText";
import { Button } from "../../../components/Button";
import { FactList } from "../../../components/FactList";
import { ErrorNotice } from "../../../components/Notice";
import { QueryContent } from "../../../components/QueryContent";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { SignatureControl } from "../../../components/documents/SignatureControl";

function PublicationForm({ portrait, version }: { portrait: Portrait; version: number }): ReactElement {
  const { t } = useTranslation("development");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const publishPortrait = useEndpointMutation(developmentEndpoints.publishPortrait);
  const [signature, setSignature] = useRetainedState<SignatureInput>(`signature/${version}`, {});
  const facts = [
    { label: t("portraits.recordTitle"), value: portrait.childName },
    { label: t("observations.author"), value: user.name },
  ];

  return (
    <>
      <AppText color="secondary">{t("portraits.publishConsequence")}</AppText>
      <FactList facts={facts} />
      <SignatureControl value={signature} onChange={setSignature} />
      <ErrorNotice error={publishPortrait.error} />
      <Button
        isLarge
        label={t("portraits.publishConfirm")}
        isDisabled={isSignatureEmpty(signature)}
        isLoading={publishPortrait.isPending}
        onPress={() =>
          publishPortrait.mutate(
            { params: { id: portrait.id }, body: { version, ...signature } },
            { onSuccess: () => navigation.goBack() },
          )
        }
      />
    </>
  );
}

/** `version` is the version that the user read. */
export function PortraitSignatureScreen({ route: { params } }: ScreenProps<"PortraitSignature">): ReactElement {
  const { t } = useTranslation("development");
  return (
    <Screen title={t("portraits.publish")}>
      <ScrollContent>
        <QueryContent query={usePortrait(params.portraitId)}>
          {(portrait) => <PublicationForm portrait={portrait} version={Number(params.version)} />}
        </QueryContent>
      </ScrollContent>
    </Screen>
  );
}
