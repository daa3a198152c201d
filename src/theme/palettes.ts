export interface Palette {
  readonly dark: boolean;
  readonly ground: string;
  readonly card: string;
  /** The ground of bars over the picture. Muted text keeps 4.5:1 over white. */
  readonly scrim: string;
  readonly border: string;
  /** The edge of a field or switch: 3:1 against the card. */
  readonly outline: string;
  readonly text: string;
  readonly mutedText: string;
  /** Readable as text, and under `onPrimary`. */
  readonly primary: string;
  readonly onPrimary: string;
  /** A wash of the primary colour, behind what is selected or pressed. */
  readonly tint: string;
  readonly good: string;
  readonly idle: string;
  /** For marks, and under `onError`. */
  readonly error: string;
  readonly onError: string;
  readonly errorText: string;
}

export const LIGHT: Palette = {
  dark: false,
  ground: "#ECFEFF",
  card: "#FFFFFF",
  scrim: "rgba(255,255,255,0.94)",
  border: "#A5F3FC",
  outline: "#6A919E",
  text: "#164E63",
  mutedText: "#436C7B",
  primary: "#0E7490",
  onPrimary: "#FFFFFF",
  tint: "#DDF7FB",
  good: "#059669",
  idle: "#6B7280",
  error: "#DC2626",
  onError: "#FFFFFF",
  errorText: "#B91C1C",
};

export const DARK: Palette = {
  dark: true,
  ground: "#0A2029",
  card: "#10303C",
  scrim: "rgba(10,32,41,0.86)",
  border: "rgba(255,255,255,0.2)",
  outline: "#7397A3",
  text: "#ECFEFF",
  mutedText: "#B4D0D8",
  primary: "#22D3EE",
  onPrimary: "#0A2029",
  tint: "#134452",
  good: "#34D399",
  idle: "#9CA3AF",
  error: "#F87171",
  onError: "#0A2029",
  errorText: "#ECFEFF",
};

/** Every screen while video is hidden: grounds give off next to no light. */
export const BLACKOUT: Palette = {
  ...DARK,
  ground: "#000000",
  card: "#070F12",
  scrim: "rgba(0,0,0,0.86)",
  tint: "#0A2029",
};

/** Dims a screen behind a dialog. */
export const BACKDROP = "rgba(4,14,18,0.6)";

/** What lies over the camera's picture. */
export const CAMERA = {
  black: "#000000",
  control: "rgba(255,255,255,0.08)",
  /** Under the overlay's text: each detector's colour keeps 4.5:1 over white. */
  plate: "rgba(0,0,0,0.9)",
  halo: "rgba(0,0,0,0.45)",
} as const;
