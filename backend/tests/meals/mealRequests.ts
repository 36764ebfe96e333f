export function sendMealCheck({ educatorClient, meal, child }, fields) {
  return educatorClient.post(`/meals/${meal.id}/checks`).send({ childId: child.id, ...fields });
}
