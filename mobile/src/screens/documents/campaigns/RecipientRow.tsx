import type { Campaign, CampaignRecipient, CampaignRecipientStatus } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useDocument } from "../../../api/documents";
import { AppText } from "../../../components/AppText";
import { Avatar } from "../../../components/Avatar";
import { Badge, type BadgeAppearance } from "../../../components/Badge";
import { Card } from "../../../components/Card";
import { STATE_APPEARANCES } from "../../../components/documents/DocumentStateBadge";
import { PaperSignatureSheet } from "../../../components/documents/PaperSignatureSheet";
import { SignedCopyButton } from "../../../components/documents/SignedCopyButton";
import { ListRow } from "../../../components/ListRow";
import { Sheet } from "../../../components/Sheet";
import { useAppNavigation } from "../../../routing/useAppNavigation";

const STATUS_APPEARANCES: Record<CampaignRecipientStatus, BadgeAppearance> = {
  waiting: STATE_APPEARANCES.awaiting_signature,
  signed: STATE_APPEARANCES.signed,
  refused: STATE_APPEARANCES.declined,
  unsent: STATE_APPEARANCES.draft,
  closed: STATE_APPEARANCES.cancelled,
  shared: { icon: "eye-outline", tone: "secondary" },
};

interface GuardianSheetProps {
  documentId: string;
  recipient: CampaignRecipient;
  onClose(): void;
}

/** Offers the signed copy of a guardian who has signed, and a signature on paper for any other. */
function GuardianSheet({ documentId, recipient, onClose }: GuardianSheetProps): ReactElement | null {
  const { data: document } = useDocument(documentId);
  const { personId: userId, name, status } = recipient;
  if (!document) {
    return null;
  }
  return status === "signed" ? (
    <Sheet title={name} onClose={onClose}>
      <SignedCopyButton document={document} signerId={userId} />
    </Sheet>
  ) : (
    <PaperSignatureSheet document={document} signers={[{ userId, name }]} onClose={onClose} />
  );
}

export function RecipientRow({
  campaign,
  recipient,
}: {
  campaign: Campaign;
  recipient: CampaignRecipient;
}): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const { personId, name, childNames, documentId, status, declineReason } = recipient;
  const hasAction = campaign.kind !== "document" || (status !== "shared" && status !== "closed");
  const unsentReason = t(documentId ? "campaigns.draftHint" : "authorizations.noGuardian");
  const isUnanswered = status === "waiting" && campaign.state === "ended";

  function openRecipient(): void {
    if (campaign.kind === "document") {
      setIsSheetOpen(true);
    } else if (documentId) {
      navigation.navigate("DocumentRecord", { documentId });
    } else {
      navigation.navigate("Child", { childId: personId, tab: "family" });
    }
  }

  return (
    <Card>
      <ListRow
        leading={<Avatar personId={personId} name={name} />}
        title={name}
        subtitle={status === "unsent" ? unsentReason : childNames.join(", ")}
        onPress={hasAction ? openRecipient : undefined}
      >
        <Badge
          {...STATUS_APPEARANCES[status]}
          label={t(`campaigns.statuses.${isUnanswered ? "unanswered" : status}`)}
        />
        {declineReason !== null && <AppText className="w-full">{declineReason}</AppText>}
      </ListRow>
      {isSheetOpen && documentId !== null && (
        <GuardianSheet documentId={documentId} recipient={recipient} onClose={() => setIsSheetOpen(false)} />
      )}
    </Card>
  );
}
