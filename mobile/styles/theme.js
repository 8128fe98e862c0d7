export const colors = {
  accent: "#8B1D3B",
  accentTint: "#F7E9ED",
  onAccent: "#FFFFFF",
  surface: "#FFFFFF",
  surfaceVeil: "rgba(255, 255, 255, 0.88)",
  tile: "#F5F5F5",
  line: "#E0E0E0",
  fieldLine: "#8A8A8A",
  text: "#333333",
  textMuted: "#666666",
  // A signal red, far brighter than the accent.
  danger: "#D7190F",
  dangerTint: "#FDECEA",
  warning: "#7A4B00",
  warningTint: "#FFF3D6",
  success: "#1E6B34",
  successTint: "#E6F4EA",
  star: "#B26A00",
  position: "#1467D6",
  positionHalo: "rgba(20, 103, 214, 0.16)",
  route: "#7B1FD1",
  grid: "#0B4F9E",
  markerShadow: "rgba(0, 0, 0, 0.28)",
  mapBackground: "#DFDDD7",
  scrim: "rgba(0, 0, 0, 0.45)",
  transparent: "transparent",
};

// The European avalanche danger scale.
export const dangerColors = {
  1: "#CCFF66",
  2: "#FFFF00",
  3: "#FF9900",
  4: "#FF0000",
  5: "#FF0000",
  chequered: "#900000",
  none: "#969696",
  ink: "#000000",
};

// Ground that the map draws in no colour of its own.
export const groundColors = { road: "#D9B44A", track: "#A08F74", gentle: "#8FB2CC", ungradedFill: "#CFCFCF" };

export const spacing = { xs: 4, sm: 8, md: 12, lg: 18, xl: 24 };

export const radii = { tile: 10, card: 16, pill: 25, chip: 30, panel: 30 };

export const sizes = {
  // Large enough for a gloved thumb.
  target: 48,
  roundButton: 50,
  searchPill: 55,
  tabBar: 58,
  icon: 24,
  smallIcon: 18,
  // From this window width on, panels sit beside the map.
  wideWindow: 840,
  panel: 400,
  readingWidth: 720,
};

export const type = {
  screenTitle: { fontSize: 28, fontWeight: "700", color: colors.text },
  title: { fontSize: 20, fontWeight: "700", color: colors.text },
  heading: { fontSize: 16, fontWeight: "600", color: colors.text },
  body: { fontSize: 16, color: colors.text },
  label: { fontSize: 14, fontWeight: "500", color: colors.text },
  subtitle: { fontSize: 14, color: colors.textMuted },
  caption: { fontSize: 12, color: colors.textMuted },
};

// Text follows the system's size without limit, except where a long German word would then break in two.
export const MAX_TITLE_SCALE = 1.3;
export const MAX_TIGHT_SCALE = 1.6;

export const floating = { boxShadow: "0 1px 5px rgba(0, 0, 0, 0.25)" };
export const pressedLook = { opacity: 0.65 };
export const disabledLook = { opacity: 0.45 };
export const readingColumn = { width: "100%", maxWidth: sizes.readingWidth, alignSelf: "center" };
