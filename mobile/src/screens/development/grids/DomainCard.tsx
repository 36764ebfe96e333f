import { listDomains, type Criterion } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../../../components/AppText";
import { Button, IconButton } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { ListRow } from "../../../components/ListRow";
import { MoveButtons } from "../../../components/MoveButtons";
import { moveItem } from "../../../utils/moveItem";
import { DomainSheet } from "./DomainSheet";
import { moveDomain, replaceDomainCriteria } from "./gridFormValues";

interface DomainCardProps {
  domain: string;
  /** The criteria of the whole grid. */
  criteria: Criterion[];
  isReordering: boolean;
  onChange(criteria: Criterion[]): void;
  onEditCriterion(criterion: Criterion): void;
  onAddCriterion(values: Partial<Criterion>): void;
}

export function DomainCard({
  domain,
  criteria,
  isReordering,
  onChange,
  onEditCriterion,
  onAddCriterion,
}: DomainCardProps): ReactElement {
  const { t } = useTranslation("development");
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const domains = listDomains(criteria);
  const domainCriteria = criteria.filter((criterion) => criterion.domain === domain);

  function replaceCriteria(replacements: Criterion[]): void {
    setIsSheetOpen(false);
    onChange(replaceDomainCriteria(criteria, domain, replacements));
  }

  function renderCriterionActions(criterion: Criterion, index: number): ReactElement {
    return isReordering ? (
      <MoveButtons
        name={criterion.label}
        index={index}
        itemCount={domainCriteria.length}
        onMove={(targetIndex) => replaceCriteria(moveItem(domainCriteria, index, targetIndex))}
      />
    ) : (
      <IconButton
        icon="copy-outline"
        label={t("grids.duplicate", { name: criterion.label })}
        onPress={() => onAddCriterion(criterion)}
      />
    );
  }

  return (
    <Card>
      <View className="flex-row items-center bg-development-tint px-3 py-1">
        <AppText role="heading" variant="heading" color="development" className="flex-1">
          {domain}
        </AppText>
        {isReordering ? (
          <MoveButtons
            name={domain}
            index={domains.indexOf(domain)}
            itemCount={domains.length}
            onMove={(targetIndex) => onChange(moveDomain(criteria, domains.indexOf(domain), targetIndex))}
          />
        ) : (
          <IconButton
            icon="create-outline"
            label={t("grids.editDomain", { name: domain })}
            onPress={() => setIsSheetOpen(true)}
          />
        )}
      </View>
      {domainCriteria.map((criterion, index) => (
        <ListRow
          key={criterion.id}
          title={criterion.label}
          subtitle={isReordering ? null : criterion.scale.join(" · ")}
          trailing={renderCriterionActions(criterion, index)}
          onPress={() => onEditCriterion(criterion)}
        />
      ))}
      <Button
        variant="text"
        icon="add"
        label={t("grids.addCriterion")}
        accessibilityLabel={`${t("grids.addCriterion")}, ${domain}`}
        onPress={() => onAddCriterion({ domain, domainId: domainCriteria[0]?.domainId })}
      />
      {isSheetOpen && (
        <DomainSheet
          domain={domain}
          otherDomains={domains.filter((name) => name !== domain)}
          onRename={(name) => replaceCriteria(domainCriteria.map((criterion) => ({ ...criterion, domain: name })))}
          onRemove={() => replaceCriteria([])}
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </Card>
  );
}
