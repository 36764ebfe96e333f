import { buildDishPart, type Dish } from "@nidelle/contracts";
import type { ReactElement, ReactNode } from "react";
import { useMealQuestions } from "../../../api/meals";
import { Card } from "../../../components/Card";
import { ListRow } from "../../../components/ListRow";
import { AnswerBadges } from "../AnswerBadges";

export function DishRow({
  dish,
  trailing,
  onPress,
}: {
  dish: Dish;
  trailing?: ReactNode;
  onPress?: () => void;
}): ReactElement {
  const questions = useMealQuestions().data;
  return (
    <Card>
      <ListRow title={dish.name} subtitle={dish.ingredients} trailing={trailing} onPress={onPress}>
        <AnswerBadges parts={[buildDishPart(dish)]} questions={questions} />
      </ListRow>
    </Card>
  );
}
