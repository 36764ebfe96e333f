import { listScoredCriteria, type Scores, type StoredCriterion } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { AppText } from "../../../components/AppText";
import { Card } from "../../../components/Card";
import { Icon } from "../../../components/Icon";
import { LevelPicker } from "./LevelPicker";

interface DomainScoreCardProps {
  domain: string;
  criteria: StoredCriterion[];
  scores: Scores;
  onChange(scores: Scores): void;
}

export function DomainScoreCard({ domain, criteria, scores, onChange }: DomainScoreCardProps): ReactElement {
  const { t } = useTranslation("development");
  const scoredCount = listScoredCriteria({ criteria, scores }).length;
  const [isExpanded, setIsExpanded] = useState(scoredCount > 0);

  function toggleLevel(criterionId: string, levelIndex: number): void {
    const { [criterionId]: currentIndex, ...otherScores } = scores;
    onChange(currentIndex === levelIndex ? otherScores : { ...scores, [criterionId]: levelIndex });
  }

  return (
    <Card>
      <Pressable
        role="button"
        aria-expanded={isExpanded}
        onPress={() => setIsExpanded(!isExpanded)}
        className="flex-row items-center gap-3 p-3 active:opacity-60"
      >
        <View className="flex-1">
          <AppText variant="strong">{domain}</AppText>
          <AppText variant="caption" color={scoredCount > 0 ? "development" : "secondary"}>
            {t("observations.scoredCount", { count: scoredCount, total: criteria.length })}
          </AppText>
        </View>
        <Icon name={isExpanded ? "chevron-up" : "chevron-down"} color="secondary" size={18} />
      </Pressable>
      {isExpanded &&
        criteria.map((criterion) => (
          <View key={criterion.id} className="border-t border-divider p-3">
            <LevelPicker
              criterion={criterion}
              selectedIndex={scores[criterion.id]}
              onPress={(levelIndex) => toggleLevel(criterion.id, levelIndex)}
            />
          </View>
        ))}
    </Card>
  );
}
