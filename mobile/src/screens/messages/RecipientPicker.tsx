import { messageEndpoints, type ConversationScope } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointList } from "../../api/useEndpoint";
import { Avatar } from "../../components/Avatar";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { FieldFrame } from "../../components/form/FieldFrame";
import { ListRow } from "../../components/ListRow";
import { Notice } from "../../components/Notice";
import { QueryContent } from "../../components/QueryContent";
import { toggleItem } from "../../utils/toggleItem";

interface RecipientPickerProps {
  scope: ConversationScope;
  excludedIds?: string[];
  errorMessage?: string;
  selectedIds: string[];
  onChange(selectedIds: string[]): void;
}

export function RecipientPicker({
  scope,
  excludedIds = [],
  errorMessage,
  selectedIds,
  onChange,
}: RecipientPickerProps): ReactElement {
  const { t } = useTranslation(["messages", "common"]);
  const query = useEndpointList(messageEndpoints.listRecipients, {
    query: { kind: scope.kind, childId: scope.childId },
  });
  const users = (query.data ?? []).filter((user) => !excludedIds.includes(user.id));
  const sortedUsers = [
    ...users.filter(({ role }) => role === "guardian"),
    ...users.filter(({ role }) => role !== "guardian"),
  ];

  return (
    <FieldFrame label={t("form.recipients")} errorMessage={errorMessage}>
      <QueryContent query={query}>
        {() =>
          users.length === 0 ? (
            <Notice tone="primary" message={t("form.noRecipients")} />
          ) : (
            <Card>
              {sortedUsers.map(({ id, name, role }) => (
                <ListRow
                  key={id}
                  leading={<Avatar personId={id} name={name} />}
                  title={name}
                  subtitle={t(`common:roles.${role}`)}
                  isChecked={selectedIds.includes(id)}
                  onPress={() => onChange(toggleItem(selectedIds, id))}
                />
              ))}
            </Card>
          )
        }
      </QueryContent>
      {scope.kind === "team" && users.length > 1 && (
        <Button
          variant="text"
          label={t("common:actions.selectAll")}
          onPress={() => onChange(users.map(({ id }) => id))}
        />
      )}
    </FieldFrame>
  );
}
