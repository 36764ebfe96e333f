import { randomUUID } from "node:crypto";

// The values that fixtures use unless a test overrides them. Screen tests load this file, so it imports no backend code.

export const DEFAULT_GROUP = { name: "Papillons", room: "Salle jaune", capacity: 8 };
export const DEFAULT_CHILD = {
  firstName: "Léa",
  lastName: "Tremblay",
  birthDate: "2024-05-14",
  startDate: "2027-01-04",
};
export const DEFAULT_GUARDIANSHIP = { relation: "Mère", canPickUp: true };

export function generateEmail(): string {
  return `${randomUUID()}@example.test`;
}
