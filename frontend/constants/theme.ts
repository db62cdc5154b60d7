import type { Pocket } from "@pocketlist/contract/records"
import { Appearance } from "react-native"
import { create } from "zustand"

const LIGHT = {
  isDark: false,
  ground: "#f6f9fb",
  surface: "#ffffff",
  /** Behind placeholders, and a pressed row. */
  fill: "#e8eef2",
  hairline: "#d9dfe3",
  outline: "#87919a",
  text: "#0e171e",
  muted: "#515960",
  accent: "#0265c4",
  accentFill: "#e2eefb",
  onAccent: "#ffffff",
  danger: "#b71824",
  dangerFill: "#fbe9ea",
  star: "#c76a00",
  want: "#b23c0b",
  recommended: "#6d44c4",
  visited: "#13703f",
  custom: [
    "#0b6b7a",
    "#ad2069",
    "#775c00",
    "#3f51b5",
    "#55680f",
    "#8e24aa",
    "#6d4c41",
    "#455a64",
    "#a11d33",
    "#124a7a",
  ],
}
export type Theme = typeof LIGHT

const DARK: Theme = {
  isDark: true,
  ground: "#0a0e11",
  surface: "#171d22",
  fill: "#222a31",
  hairline: "#2b3238",
  outline: "#6b757e",
  text: "#eceff2",
  muted: "#a0a7ae",
  accent: "#70adfb",
  accentFill: "#14263c",
  onAccent: "#06090d",
  danger: "#fd837d",
  dangerFill: "#36181a",
  star: "#f0a646",
  want: "#ff9d6e",
  recommended: "#b9a4fa",
  visited: "#62cf93",
  custom: [
    "#5fcfdf",
    "#f78fc2",
    "#e0c45a",
    "#a0aefc",
    "#b5cf62",
    "#e29bf0",
    "#d3b3a3",
    "#a9c3d1",
    "#ff9aa5",
    "#9fd4ff",
  ],
}

/** The same in both modes: what lies over photos, and behind sheets. */
export const OVERLAY = {
  scrim: "rgba(0,0,0,0.55)",
  black: "#000000",
  white: "#ffffff",
} as const
export const SPACE = { xs: 4, sm: 8, md: 14, edge: 18, lg: 24 } as const
export const RADIUS = { control: 10, sheet: 20, round: 999 } as const
/** The least height and width of anything that can be tapped. */
export const TAP = 44

export const TYPE = {
  display: { fontSize: 28, lineHeight: 34, fontWeight: "700" },
  heading: { fontSize: 20, lineHeight: 26, fontWeight: "700" },
  strong: { fontSize: 16, lineHeight: 22, fontWeight: "600" },
  body: { fontSize: 16, lineHeight: 22 },
  label: { fontSize: 14, lineHeight: 19, fontWeight: "600" },
  small: { fontSize: 13, lineHeight: 18 },
} as const

// One listener for all. In a browser, useColorScheme misses a change that comes while its component mounts.
const useScheme = create(() => ({ colorScheme: Appearance.getColorScheme() }))
Appearance.addChangeListener(({ colorScheme }) =>
  useScheme.setState({ colorScheme })
)

export function useTheme(): Theme {
  return useScheme(({ colorScheme }) => (colorScheme === "dark" ? DARK : LIGHT))
}

const FIRST_CUSTOM_SORT = 3

/** Custom pockets take the colours in turn, as they are made. */
export function pocketColor(
  theme: Theme,
  { kind, sort }: Pick<Pocket, "kind" | "sort">
): string {
  if (kind !== "custom") return theme[kind]
  return (
    theme.custom.at((sort - FIRST_CUSTOM_SORT) % theme.custom.length) ??
    theme.accent
  )
}

/** A wash of a colour, for the ground behind text or an icon in that colour. */
export function tint(color: string): string {
  return `${color}1a`
}
