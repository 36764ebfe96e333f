import { isStaff, joinDetails, matchesSearch, type EmailRecipient, type Group } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { SearchInput } from "../../components/filters/SearchInput";
import { Sheet } from "../../components/Sheet";
import { toggleItem } from "../../utils/toggleItem";

/** A Sheet is a ScrollView, which does not virtualize, so rows are added one batch at a time. */
const ROW_BATCH_SIZE = 30;

export interface RecipientSelection {
  recipients: EmailRecipient[];
  groups: Group[];
  selectedIds: string[];
  onChange(selectedIds: string[]): void;
}

export function RecipientSheet({
  recipients,
  groups,
  selectedIds,
  onChange,
  onClose,
}: RecipientSelection & { onClose(): void }): ReactElement {
  const { t } = useTranslation(["emails", "common"]);
  const [searchText, setSearchText] = useState("");
  const [rowLimit, setRowLimit] = useState(ROW_BATCH_SIZE);

  function describeRecipient(recipient: EmailRecipient): string {
    const names = isStaff(recipient)
      ? groups.filter((group) => recipient.groupIds.includes(group.id)).map((group) => group.name)
      : recipient.childFirstNames;
    return joinDetails([t(`common:roles.${recipient.role}`), names.join(", ")]);
  }

  const matchingRecipients = recipients.filter((recipient) =>
    matchesSearch(`${recipient.name} ${describeRecipient(recipient)}`, searchText),
  );

  return (
    <Sheet
      title={`${t("recipients.label")} (${selectedIds.length})`}
      onClose={onClose}
      footer={<Button isLarge label={t("common:actions.done")} onPress={onClose} />}
    >
      <SearchInput value={searchText} onChange={setSearchText} />
      <Card>
        {matchingRecipients.slice(0, rowLimit).map((recipient) => (
          <ListRow
            key={recipient.id}
            leading={<Avatar personId={recipient.id} name={recipient.name} />}
            title={recipient.name}
            subtitle={describeRecipient(recipient)}
            isChecked={selectedIds.includes(recipient.id)}
            onPress={() => onChange(toggleItem(selectedIds, recipient.id))}
          />
        ))}
        {matchingRecipients.length === 0 && (
          <AppText color="secondary" className="p-4">
            {t("common:states.noResults")}
          </AppText>
        )}
      </Card>
      {matchingRecipients.length > rowLimit && (
        <Button
          variant="text"
          label={t("recipients.showMore")}
          onPress={() => setRowLimit(rowLimit + ROW_BATCH_SIZE)}
        />
      )}
    </Sheet>
  );
}
