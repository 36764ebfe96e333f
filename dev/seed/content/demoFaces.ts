import { createHash } from "node:crypto";

export type DemoAge = "infant" | "child" | "adult" | "senior";

/** Each skin colour has the hair colours that are drawn with it. */
const COMPLEXIONS = [
  { skin: "#FBDCC4", hairColors: ["#E2B257", "#C9742B", "#7A4A28"] },
  { skin: "#F6CBA8", hairColors: ["#5A3A24", "#D9A441", "#33241D"] },
  { skin: "#EDB98E", hairColors: ["#2A201C", "#6B4226"] },
  { skin: "#CF9464", hairColors: ["#241B18", "#4A2F1F"] },
  { skin: "#A56B42", hairColors: ["#211815", "#3B2519"] },
  { skin: "#80502F", hairColors: ["#1C1513"] },
];
const BACKGROUND_COLORS = ["#D5E8F7", "#FAD4DE", "#FCE5B4", "#D9DCF8", "#D3EBDF", "#E3EFC8"];
const SHIRT_COLORS = ["#6B3A66", "#DD7629", "#0F766E", "#3C6CB8", "#D95C7A", "#E5AC2E"];
const SENIOR_HAIR_COLOR = "#B9B4B2";
const EYE_COLOR = "#2A1E1B";

const SHORT_HAIR_FIRST_NAMES = new Set(
  `Adam Arthur Édouard Elias Éloi Émile Félix Gabriel Henri Hubert Isaac Jacob Jules Kenji Léo Liam Louis Lucas Maël
  Malik Marc Mateo Mathieu Nathan Noah Omar Raphaël Samuel Théo Thomas Victor William Xavier Youssef`.split(/\s+/),
);

const SWEPT_FRINGE = `<path d="M23 52Q19 19 50 19T77 52Q74 40 64 34Q46 44 27 42Z"/>`;
const STRAIGHT_FRINGE = `<path d="M23 52Q19 19 50 19T77 52L73 40Q50 33 27 40Z"/>`;
const PARTED_FRINGE = `<path d="M23 54Q19 19 50 19T77 54Q68 42 50 31Q32 42 23 54Z"/>`;

function drawCurls(count: number, arcDegrees: number, radius: number): string {
  return Array.from({ length: count }, (_, index) => {
    const angle = arcDegrees * (index / (count - 1) - 0.5);
    return `<circle cx="50" cy="26" r="${radius}" transform="rotate(${angle} 50 50)"/>`;
  }).join("");
}

/** `back` is drawn behind the head, and `front` over it. */
const HAIRSTYLES = {
  infant: [
    { back: "", front: `<path d="M42 27Q42 15 54 16Q49 19 51 22Q56 19 60 22Q58 32 42 27Z"/>` },
    { back: "", front: `<path d="M25 44Q27 22 50 22T75 44Q66 31 50 32T25 44Z"/>` },
    { back: "", front: drawCurls(5, 70, 5) },
  ],
  short: [
    { back: "", front: SWEPT_FRINGE },
    { back: "", front: `${STRAIGHT_FRINGE}<path d="M44 21L47 12L52 19L59 14L59 22Z"/>` },
    { back: "", front: drawCurls(8, 150, 8) },
  ],
  long: [
    { back: `<circle cx="23" cy="29" r="10"/><circle cx="77" cy="29" r="10"/>`, front: PARTED_FRINGE },
    { back: `<path d="M17 70Q12 17 50 17T83 70Q50 82 17 70Z"/>`, front: STRAIGHT_FRINGE },
    { back: `<circle cx="50" cy="16" r="10"/>`, front: SWEPT_FRINGE },
    { back: `<path d="M17 88Q11 17 50 17T83 88Z"/>`, front: PARTED_FRINGE },
    { back: drawCurls(9, 240, 13), front: drawCurls(7, 130, 8) },
  ],
};

const MOUTHS = [
  `<path d="M43 63Q50 70 57 63" fill="none" stroke="#5E241F" stroke-width="2.2" stroke-linecap="round"/>`,
  `<path d="M43 62Q50 64 57 62Q56 70 50 70T43 62Z" fill="#6E2623"/><ellipse cx="50" cy="68" rx="3.4" ry="1.8" fill="#EE8A86"/>`,
  `<path d="M42 62Q50 64 58 62Q56 69 50 69T42 62Z" fill="#FFFFFF" stroke="#8C3A32" stroke-linejoin="round"/>`,
];
const GLASSES = `<g fill="none" stroke="#5B4650" stroke-width="1.4">
  <circle cx="39.5" cy="52" r="7"/><circle cx="60.5" cy="52" r="7"/><path d="M46.5 51Q50 49 53.5 51"/></g>`;

/** The same `seed` always selects the same item. */
function selectItem<Item>(items: Item[], seed: string): Item {
  return items[createHash("sha256").update(seed).digest().readUInt32BE() % items.length] as Item;
}

/** Returns a square SVG portrait. People with the same last name have the same complexion. */
export function drawFace(name: string, age: DemoAge): string {
  const [firstName = "", ...lastNames] = name.split(" ");
  const { skin, hairColors } = selectItem(COMPLEXIONS, lastNames.join());
  const hairColor = age === "senior" ? SENIOR_HAIR_COLOR : selectItem(hairColors, `hair:${name}`);
  const hairLength = SHORT_HAIR_FIRST_NAMES.has(firstName) ? "short" : "long";
  const hairstyle = selectItem(HAIRSTYLES[age === "infant" ? age : hairLength], `style:${name}`);
  const isAdult = age === "adult" || age === "senior";
  // An adult's head is smaller in proportion to the shoulders.
  const headTransform = isAdult ? "translate(6 1) scale(0.88)" : "scale(1)";
  const sideFeatures = `<circle cx="24" cy="55" r="4.5" fill="${skin}"/>
    <circle cx="39.5" cy="52" r="3" fill="${EYE_COLOR}"/><circle cx="33" cy="61" r="4.4" fill="#F0706A" opacity="0.3"/>`;

  return `<svg xmlns="http://www.w3.org/2000/svg" width="320" height="320" viewBox="0 0 100 100">
    <rect width="100" height="100" fill="${selectItem(BACKGROUND_COLORS, `background:${name}`)}"/>
    <g transform="${headTransform}" fill="${hairColor}">${hairstyle.back}</g>
    <ellipse cx="50" cy="104" rx="${isAdult ? 40 : 33}" ry="${isAdult ? 29 : 25}" fill="${selectItem(SHIRT_COLORS, `shirt:${name}`)}"/>
    <rect x="42" y="60" width="16" height="25" rx="8" fill="${skin}"/>
    <rect x="42" y="60" width="16" height="25" rx="8" opacity="0.1"/>
    <g transform="${headTransform}">
      <ellipse cx="50" cy="51" rx="26" ry="26.5" fill="${skin}"/>
      ${sideFeatures}<g transform="matrix(-1 0 0 1 100 0)">${sideFeatures}</g>
      <g fill="#FFFFFF"><circle cx="40.5" cy="51" r="0.9"/><circle cx="61.5" cy="51" r="0.9"/></g>
      <ellipse cx="50" cy="57.5" rx="2" ry="1.3" opacity="0.13"/>
      ${selectItem(MOUTHS, `mouth:${name}`)}
      <g fill="${hairColor}">${hairstyle.front}</g>
      ${age === "senior" ? GLASSES : ""}
    </g></svg>`;
}
