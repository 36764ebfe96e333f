import { getFullName } from "../common";

interface GroupMember {
  id: string;
  firstName: string;
  lastName: string;
}

/** The first letters of the first and last words. */
export function getInitials(name: string): string {
  const [firstInitial = "", ...otherInitials] = name
    .trim()
    .split(/\s+/)
    .map((word) => [...word][0]);
  return `${firstInitial}${otherInitials.at(-1) ?? ""}`.toUpperCase();
}

/** An accent or a capital is too small to distinguish two children. */
function buildComparisonKey(initials: string): string {
  return initials.normalize("NFD").replace(/\p{M}/gu, "").toLowerCase();
}

/** For "Léa Tremblay": LéT, LaT, LTr, LTe and so on. */
function listLongerInitials(member: GroupMember): string[] {
  const [firstInitial = "", lastInitial = ""] = getInitials(getFullName(member));
  const listLaterLetters = (name: string): string[] => name.toLowerCase().match(/\p{L}/gu)?.slice(1) ?? [];
  return [
    ...listLaterLetters(member.firstName).map((letter) => firstInitial + letter + lastInitial),
    ...listLaterLetters(member.lastName).map((letter) => firstInitial + lastInitial + letter),
  ];
}

/** Members with equal initials each get a letter that the others lack. If there is none, they get a number. */
export function buildDistinctInitials(members: GroupMember[]): Record<string, string> {
  const getKey = (member: GroupMember): string => buildComparisonKey(getInitials(getFullName(member)));

  function selectInitials(member: GroupMember): string {
    const initials = getInitials(getFullName(member));
    const collidingMembers = members.filter((other) => getKey(other) === getKey(member));
    if (collidingMembers.length === 1) {
      return initials;
    }
    const otherKeys = collidingMembers
      .filter((other) => other !== member)
      .flatMap(listLongerInitials)
      .map(buildComparisonKey);
    const longerInitials = listLongerInitials(member).find((value) => !otherKeys.includes(buildComparisonKey(value)));
    return longerInitials ?? `${initials}${collidingMembers.indexOf(member) + 1}`;
  }

  return Object.fromEntries(members.map((member) => [member.id, selectInitials(member)]));
}
