export type ColorScheme = "light" | "dark";

const light = {
  page: "#fcf9f8",
  card: "#f0edec",
  inset: "#f6f3f2",
  quiet: "#ebe7e7",
  text: "#1c1b1b",
  muted: "#444933",
  placeholder: "#666a58",
  line: "#c4c9ac",
  /** The edge of a control, which needs 3:1 where a divider does not. */
  outline: "#7c8168",
  accent: "#506600",
  onAccent: "#ffffff",
  ahead: "#126e35",
  /** Also the colour of errors and of buttons that destroy. */
  behind: "#ba1a1a",
  onBehind: "#ffffff",
  warning: "#8f5200",
  scrim: "#00000099",
  shadow: "#00000033",
  courseLine: "#ea580c",
  checkpointDot: "#ea580c",
  runnerDot: "#2563eb",
  dotOutline: "#ffffff",
  /** Laid over the part of a profile that is run at night. */
  nightShade: "#312e812e",
};

export type ColorRole = keyof typeof light;
export type Palette = Readonly<Record<ColorRole, string>>;

const dark: Palette = {
  page: "#131313",
  card: "#201f1f",
  inset: "#1c1b1b",
  quiet: "#2a2a2a",
  text: "#e5e2e1",
  muted: "#c4c9ac",
  placeholder: "#94987f",
  line: "#444933",
  outline: "#7c8168",
  accent: "#c3f400",
  onAccent: "#1f2900",
  ahead: "#4ade80",
  behind: "#ff8f85",
  onBehind: "#410002",
  warning: "#fbbf24",
  scrim: "#000000b3",
  shadow: "#00000080",
  courseLine: "#ea580c",
  checkpointDot: "#fb923c",
  runnerDot: "#93c5fd",
  dotOutline: "#0f172a",
  nightShade: "#6366f140",
};

export const PALETTES: Readonly<Record<ColorScheme, Palette>> = { light, dark };

/** Any of these inks may be written on any of these surfaces. */
export const INKS = ["text", "muted", "placeholder", "accent", "ahead", "behind", "warning"] as const;
export const SURFACES = ["page", "card", "inset", "quiet"] as const;

export const SPACE = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24 } as const;
export const RADIUS = { button: 6, card: 8, callout: 12, notice: 14, sheet: 16, pill: 999 } as const;

/** The least height of anything tapped. Gloves need the larger one. */
export const TARGET = { normal: 48, race: 56 } as const;
