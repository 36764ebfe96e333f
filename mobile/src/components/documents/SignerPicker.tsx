import { MAX_SIGNER_COUNT, type SignerCandidate } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Avatar } from "../Avatar";
import { Card } from "../Card";
import { ListRow } from "../ListRow";
import { toggleItem } from "../../utils/toggleItem";

interface SignerPickerProps {
  candidates: SignerCandidate[];
  signerIds: string[];
  onChange(signerIds: string[]): void;
}

export function SignerPicker({ candidates, signerIds, onChange }: SignerPickerProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Card>
      {candidates.map(({ userId, name, role }) => (
        <ListRow
          key={userId}
          leading={<Avatar personId={userId} name={name} />}
          title={name}
          subtitle={t(`roles.${role}`)}
          isChecked={signerIds.includes(userId)}
          onPress={() => onChange(toggleItem(signerIds, userId).slice(0, MAX_SIGNER_COUNT))}
        />
      ))}
    </Card>
  );
}
