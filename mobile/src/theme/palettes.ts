const light = {
  page: "#FAF7F5",
  card: "#FFFFFF",
  inset: "#F6EFEC",
  divider: "#E8DEDA",
  outline: "#988B89",
  backdrop: "#2A232499",
  foreground: "#2A2324",
  secondary: "#64585A",
  "secondary-tint": "#F6EFEC",
  primary: "#6B3A66",
  "primary-tint": "#F2E3F0",
  "on-primary": "#FFFFFF",
  success: "#166534",
  "success-tint": "#E7F6EC",
  presence: "#2F9E57",
  warning: "#92400E",
  "warning-tint": "#FDF0E2",
  danger: "#B91C1C",
  "danger-tint": "#FDECEC",
  attendance: "#0F766E",
  "attendance-tint": "#E6F4F2",
  messages: "#0369A1",
  "messages-tint": "#E4F1F9",
  meals: "#B03A0A",
  "meals-tint": "#FCEDE6",
  development: "#4F46E5",
  "development-tint": "#EEF0FE",
  documents: "#854D0E",
  "documents-tint": "#FAF2E1",
  logbook: "#BE185D",
  "logbook-tint": "#FCE8F0",
};

export type Palette = typeof light;
export type ColorName = keyof Palette;

/** A colour with a matching `-tint` background. `danger` is reserved for allergies, hazards and failures. */
export type Tone = { [Name in ColorName]: `${Name}-tint` extends ColorName ? Name : never }[ColorName];

const dark: Palette = {
  page: "#17120F",
  card: "#221B18",
  inset: "#2C2320",
  divider: "#3A2F2B",
  outline: "#776862",
  backdrop: "#000000B3",
  foreground: "#F6EEEA",
  secondary: "#BFAEA9",
  "secondary-tint": "#2C2320",
  primary: "#DDB0D8",
  "primary-tint": "#3A2838",
  "on-primary": "#2A1528",
  success: "#4ADE80",
  "success-tint": "#123320",
  presence: "#3DBB6C",
  warning: "#FBBF24",
  "warning-tint": "#3A2C10",
  danger: "#F87171",
  "danger-tint": "#3A1B1B",
  attendance: "#5EEAD4",
  "attendance-tint": "#12332F",
  messages: "#7DD3FC",
  "messages-tint": "#132D3D",
  meals: "#FDBA74",
  "meals-tint": "#3D2414",
  development: "#A5B4FC",
  "development-tint": "#262649",
  documents: "#EAC77A",
  "documents-tint": "#372B14",
  logbook: "#F9A8D4",
  "logbook-tint": "#3F1E2F",
};

/** The single source of colours for NativeWind, the navigation theme and the charts. */
export const PALETTES_BY_SCHEME = { light, dark };
export type ColorScheme = keyof typeof PALETTES_BY_SCHEME;

/** The same in both schemes. */
export const CHICK_COLORS = { body: "#FBD97A", wing: "#F2B866", beak: "#E8873A", cheek: "#F7B58F", eye: "#2A1528" };
