import type { RosterContact } from "@nidelle/contracts";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { AppText } from "../AppText";
import { ContactRow } from "./ContactRow";

export function ContactList({ contacts }: { contacts: RosterContact[] }): ReactNode {
  const { t } = useTranslation("attendance");
  if (contacts.length === 0) {
    return (
      <AppText color="secondary" className="p-3">
        {t("noContacts")}
      </AppText>
    );
  }
  return contacts.map((contact, index) => <ContactRow key={index} contact={contact} />);
}
