import { useMutation } from "@tanstack/react-query";
import { useState, type ReactElement, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { AppText } from "./AppText";
import { Button, IconButton } from "./Button";
import { FactList, type Fact } from "./FactList";
import type { IconName } from "./Icon";
import { ErrorNotice } from "./Notice";
import { Sheet } from "./Sheet";

export interface Confirmation {
  question: string;
  consequence: string;
  facts?: Fact[];
  confirmLabel: string;
  /** The dialog closes when this resolves, and shows the error when it rejects. */
  onConfirm(): Promise<unknown> | void;
}

interface ConfirmDialogProps extends Confirmation {
  /** See Sheet. */
  subjectId?: string;
  cancelLabel?: string;
  isDestructive?: boolean;
  isConfirmDisabled?: boolean;
  onClose(): void;
  children?: ReactNode;
}

export function ConfirmDialog({
  question,
  consequence,
  facts,
  confirmLabel,
  subjectId,
  cancelLabel,
  isDestructive,
  isConfirmDisabled,
  onConfirm,
  onClose,
  children,
}: ConfirmDialogProps): ReactElement {
  const { t } = useTranslation();
  const confirmation = useMutation({ mutationFn: async () => onConfirm(), onSuccess: onClose });
  return (
    <Sheet title={question} subjectId={subjectId} onClose={onClose}>
      <AppText color="secondary">{consequence}</AppText>
      {facts && <FactList facts={facts} />}
      {children}
      <ErrorNotice error={confirmation.error} />
      <Button
        isLarge
        label={confirmLabel}
        variant={isDestructive ? "danger" : "primary"}
        isDisabled={isConfirmDisabled}
        isLoading={confirmation.isPending}
        onPress={confirmation.mutate}
      />
      <Button variant="text" label={cancelLabel ?? t("actions.cancel")} onPress={onClose} />
    </Sheet>
  );
}

interface DestructiveButtonProps extends Confirmation {
  label: string;
  /** Renders an icon button, whose accessible name is `label`. */
  icon?: IconName;
}

/** A button for a removal, which asks for confirmation first. */
export function DestructiveButton({ label, icon, ...confirmation }: DestructiveButtonProps): ReactElement {
  const [isConfirming, setIsConfirming] = useState(false);
  return (
    <>
      {icon ? (
        <IconButton icon={icon} label={label} onPress={() => setIsConfirming(true)} />
      ) : (
        <Button variant="danger" label={label} onPress={() => setIsConfirming(true)} />
      )}
      {isConfirming && <ConfirmDialog isDestructive {...confirmation} onClose={() => setIsConfirming(false)} />}
    </>
  );
}
