const BLOCK_COLORS = ["#E4572E", "#F3A712", "#29A19C", "#4D7EA8", "#A267AC"];

function buildSvgImage(background: string, shapes: string[]): string {
  return `<svg xmlns="http://www.w3.org/2000/svg" width="960" height="720" viewBox="0 0 120 90">
    <rect width="120" height="90" fill="${background}"/>${shapes.join("")}</svg>`;
}

function drawFlower(color: string, x: number, y: number): string {
  const petals = [0, 60, 120].map((angle) => `<ellipse rx="9" ry="3.5" fill="${color}" transform="rotate(${angle})"/>`);
  return `<g transform="translate(${x} ${y})">
    <path d="M0 0V60" stroke="#3E8948" stroke-width="2"/>${petals.join("")}<circle r="3" fill="#FFF3B0"/></g>`;
}

/** SVG images that the demo data uploads as photos. */
export const DEMO_IMAGES = {
  rainbow: buildSvgImage(
    "#FBEBC8",
    BLOCK_COLORS.map(
      (color, index) =>
        `<circle cx="60" cy="84" r="${56 - index * 8}" fill="none" stroke="${color}" stroke-width="7"/>`,
    ),
  ),
  blocks: buildSvgImage("#EAF2F5", [
    `<rect y="76" width="120" height="14" fill="#D9B68C"/><path d="M48 20L60 7L72 20Z" fill="#E4572E"/>`,
    ...BLOCK_COLORS.map(
      (color, index) =>
        `<rect x="${34 + index * 4}" y="${68 - index * 12}" width="${52 - index * 8}" height="11.5" rx="2" fill="${color}"/>`,
    ),
  ]),
  flowers: buildSvgImage("#DFF1FA", [
    ...BLOCK_COLORS.map((color, index) => drawFlower(color, 22 + index * 19, 30 + (index % 2) * 18)),
    `<rect y="78" width="120" height="12" fill="#7FB069"/>`,
  ]),
  kite: buildSvgImage("#BFE3F5", [
    `<circle cx="30" cy="20" r="9" fill="#FFD75E"/><ellipse cx="60" cy="100" rx="90" ry="28" fill="#7FB069"/>`,
    `<path d="M72 46Q50 52 58 62T40 78" fill="none" stroke="#64585A" stroke-width="0.7"/>`,
    `<path d="M80 10L92 28L72 46L64 22Z" fill="#A267AC"/><path d="M80 10L72 46L64 22Z" fill="#F3A712"/>`,
  ]),
  balloons: buildSvgImage(
    "#FCE8F0",
    BLOCK_COLORS.map((color, index) => {
      const [x, y] = [30 + index * 15, 36 - (index % 2) * 14];
      return `<path d="M${x} ${y}L60 90" stroke="#64585A" stroke-width="0.5"/>
        <ellipse cx="${x}" cy="${y}" rx="10" ry="12.5" fill="${color}"/>`;
    }),
  ),
  boat: buildSvgImage("#FDF0E2", [
    `<path d="M60 14V54H34Z" fill="#E4572E"/><path d="M63 24V54H84Z" fill="#F3A712"/>`,
    `<path d="M30 57H90L80 72H40Z" fill="#854D0E"/>`,
    `<path d="M0 68Q15 60 30 68T60 68T90 68T120 68V90H0Z" fill="#4D7EA8"/>`,
  ]),
};
