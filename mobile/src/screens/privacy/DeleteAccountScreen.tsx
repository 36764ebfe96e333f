import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useDeleteAccount } from "../../api/privacy";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { TextControl } from "../../components/form/TextField";
import { Notice } from "../../components/Notice";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { useUnsentEntries } from "../../offline/useOutbox";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { DataList } from "./DataList";

function DeletionDialog({ onClose }: { onClose(): void }): ReactElement {
  const { t } = useTranslation("privacy");
  const { user } = useSession();
  const deleteAccount = useDeleteAccount();
  const [password, setPassword] = useState("");
  return (
    <ConfirmDialog
      isDestructive
      question={t("account.question")}
      consequence={t("account.consequence", { email: user.email })}
      confirmLabel={t("account.confirm")}
      isConfirmDisabled={password === ""}
      onConfirm={() => deleteAccount.mutateAsync({ password })}
      onClose={onClose}
    >
      <TextControl kind="password" label={t("account.password")} value={password} onChange={setPassword} />
    </ConfirmDialog>
  );
}

export function DeleteAccountScreen(): ReactElement {
  const { t } = useTranslation("privacy");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const hasUnsentEntries = useUnsentEntries().some(
    ({ author, submitterId }) => author.id === user.id || submitterId === user.id,
  );
  const [isConfirming, setIsConfirming] = useState(false);

  return (
    <Screen title={t("account.title")}>
      <ScrollContent>
        <AppText color="secondary">{t("account.introduction")}</AppText>
        <DataList
          title={t("account.deletedItems.title")}
          items={[
            { icon: "key-outline", text: t("account.deletedItems.login") },
            { icon: "people-outline", text: t("account.deletedItems.access") },
            { icon: "notifications-outline", text: t("account.deletedItems.personalData") },
          ]}
        />
        <DataList
          title={t("account.retainedItems.title")}
          items={[
            { icon: "create-outline", text: t("account.retainedItems.signatures") },
            { icon: "chatbubbles-outline", text: t("account.retainedItems.records") },
          ]}
        />
        {user.role === "guardian" && (
          <>
            <Notice tone="warning" message={t("account.guardianWarning")} />
            <Button
              variant="tonal"
              icon="archive-outline"
              label={t("erasure.openArchive")}
              onPress={() => navigation.navigate("FamilyArchiveList")}
            />
          </>
        )}
        {hasUnsentEntries ? (
          <>
            <Notice tone="warning" message={t("account.unsentWarning")} />
            <Button isLarge label={t("account.openUnsentEntries")} onPress={() => navigation.navigate("Outbox")} />
          </>
        ) : (
          <Button isLarge variant="danger" label={t("account.delete")} onPress={() => setIsConfirming(true)} />
        )}
        {isConfirming && !hasUnsentEntries && <DeletionDialog onClose={() => setIsConfirming(false)} />}
      </ScrollContent>
    </Screen>
  );
}
