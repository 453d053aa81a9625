import { Dimensions } from "react-native";

export const palette = {
  page: "#EBF4FF",
  card: "#FFFFFF",
  tint: "#F3F7FF",
  soft: "#DCE8FF",
  line: "#E3E9F3",
  ink: "#092B56",
  quiet: "#5A6888",
  accent: "#1359F4",
  accentLight: "#2F6DF6",
  onAccent: "#FFFFFF",
  danger: "#CC1E27",
  success: "#2F7551",
  warm: "#FFF3DC",
  warmLine: "#F2C879",
  warmInk: "#8A4A00",
  switchOff: "#8A919E",
  fieldBorder: "#708CC6",
  // Too pale for text.
  decoration: "#4E83F7",
  scrim: "rgba(9, 43, 86, 0.42)",
};

// Each person keeps one of these for their initials.
export const pastels = [
  { fill: "#FFE1EB", ink: "#9C2453" },
  { fill: "#FFE6D2", ink: "#93410B" },
  { fill: "#FBF0BC", ink: "#6F5600" },
  { fill: "#D9F3E1", ink: "#1C6540" },
  { fill: "#D2F0F4", ink: "#0B5F70" },
  { fill: "#DCE8FF", ink: "#1747B8" },
  { fill: "#E9E1FF", ink: "#5635B0" },
];

export const space = { hair: 4, tight: 8, snug: 12, base: 16, gutter: 20, wide: 24 };

export const corner = { small: 10, medium: 14, control: 20, card: 22, sheet: 30, round: 999 };

export const sizes = {
  target: 48,
  button: 56,
  field: 58,
  header: 64,
  disc: 38,
  avatar: 50,
  largeAvatar: 120,
  page: 560,
};

export const shadow = {
  card: "0 6px 16px rgba(9, 43, 86, 0.05)",
  raised: "0 8px 18px rgba(9, 43, 86, 0.16)",
  accent: "0 6px 12px rgba(19, 89, 244, 0.22)",
};

// A header fits the narrowest phone, and its text grows only as far as this one is wider.
const HEADER_GROWTH = Math.min(1.4, Math.max(1, Dimensions.get("window").width / 320));

// [weight, size, line height, most that the user's text size may multiply it by]
export const typeScale = {
  display: ["serif", 32, 40, 1],
  hero: ["bold", 28, 35, 1.5],
  figure: ["bold", 24, 32, 1.5],
  title: ["bold", 20, 28, 1.6],
  header: ["bold", 19, 26, HEADER_GROWTH],
  headerInput: ["medium", 17, 24, HEADER_GROWTH],
  hint: ["medium", 14, 20, HEADER_GROWTH],
  headerAction: ["semibold", 15, 20, HEADER_GROWTH],
  // Pinned parts grow less, to leave room for what scrolls.
  button: ["semibold", 17, 22, 1.4],
  compact: ["semibold", 15, 20, 1.3],
  small: ["semibold", 14, 18, 1.3],
  today: ["semibold", 15, 20, 1.6],
  label: ["bold", 16, 22],
  strong: ["semibold", 16, 22],
  input: ["medium", 17, 24],
  body: ["medium", 16, 23],
  action: ["semibold", 15, 20],
  years: ["bold", 16, 20],
  caption: ["semibold", 14, 19],
  secondary: ["medium", 14, 20],
  // These sit in circles of a fixed size.
  initials: ["bold", 18, 24, 1],
  manyInitials: ["bold", 14, 20, 1],
  largeInitials: ["serif", 40, 50, 1],
  manyLargeInitials: ["serif", 30, 40, 1],
};
