import type { RollCallPerson, RosterContact } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { ContactList } from "../../components/attendance/ContactList";
import { Avatar } from "../../components/Avatar";
import { IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { SuccessPulse } from "../../components/SuccessFeedback";

interface PersonCheckRowProps {
  person: RollCallPerson;
  location: string;
  /** Undefined for a staff member. */
  contacts: RosterContact[] | undefined;
  onToggle(): void;
}

export function PersonCheckRow({ person, location, contacts, onToggle }: PersonCheckRowProps): ReactElement {
  const { t } = useTranslation("rollCalls");
  const [isExpanded, setIsExpanded] = useState(false);
  const { id, name, checkedAt } = person;
  const contactsButton = (
    <IconButton
      icon={isExpanded ? "chevron-up" : "call-outline"}
      label={t("contacts", { name })}
      onPress={() => setIsExpanded(!isExpanded)}
    />
  );

  return (
    <Card>
      <ListRow
        leading={
          <SuccessPulse isActive={checkedAt !== null}>
            <Avatar personId={id} name={name} />
          </SuccessPulse>
        }
        title={name}
        subtitle={location}
        isChecked={checkedAt !== null}
        trailing={contacts ? contactsButton : <View className="w-11" />}
        onPress={onToggle}
      />
      {contacts && isExpanded && (
        <View className="border-t border-divider">
          <ContactList contacts={contacts} />
        </View>
      )}
    </Card>
  );
}
