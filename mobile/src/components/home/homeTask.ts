import type { BadgeAppearance } from "../Badge";
import type { Action } from "../Button";

/** Most urgent first. `safety` is for an unresolved risk to a child's health. */
export const TASK_URGENCIES = ["safety", "now", "today", "week"] as const;

/** An item that requires the user's action. Each area derives its tasks in `screens/<area>/use<Area>Tasks.ts`. */
export interface HomeTask extends BadgeAppearance {
  urgency: (typeof TASK_URGENCIES)[number];
  title: string;
  subtitle?: string;
  /** For a question: each answer resolves the task in one tap. */
  answers?: Action[];
  /** Opens the screen that resolves the task. */
  onPress(): void;
}

/** An area's tasks. A condition that does not hold leaves a falsy item. */
export type HomeTasks = (HomeTask | false | null | undefined)[];

export function isUrgentTask({ urgency }: HomeTask): boolean {
  return urgency === "safety" || urgency === "now";
}
