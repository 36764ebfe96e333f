import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useHome } from "../../../api/home";
import { Card } from "../../../components/Card";
import { IconTile } from "../../../components/Icon";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { Section } from "../../../components/layout/Section";
import { ListRow } from "../../../components/ListRow";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { useDestinations } from "../../../routing/useDestinations";
import { buildMenuEntry } from "../../../routing/useMenuEntries";
import { MenuCard } from "../../more/MenuCard";

/** A guardian's one entry to every kind of paperwork. */
export function FamilyDocumentsScreen(): ReactElement {
  const { t } = useTranslation("home");
  const navigation = useAppNavigation();
  const { data: home, refetch } = useHome();
  const entries = useDestinations()
    .filter(({ name }) => name === "DocumentsTab")
    .flatMap((destination) => destination.pages.slice(1).map((page) => buildMenuEntry(destination, page)));
  const pendingSignatures = home?.documents.pendingSignatures ?? [];

  return (
    <Screen title={t("documents.title")}>
      <ScrollContent onRefresh={refetch}>
        {pendingSignatures.length > 0 && (
          <Section title={t("documents.toSign")}>
            <Card>
              {pendingSignatures.map(({ id, title, ownerName }) => (
                <ListRow
                  key={id}
                  leading={<IconTile name="create" tone="warning" />}
                  title={title}
                  subtitle={ownerName}
                  onPress={() => navigation.navigate("DocumentPreview", { documentId: id })}
                />
              ))}
            </Card>
          </Section>
        )}
        <MenuCard entries={entries} />
      </ScrollContent>
    </Screen>
  );
}
