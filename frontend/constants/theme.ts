const light = {
  background: "#F5F7F8",
  surface: "#FFFFFF",
  /** Behind photos, drawings and the search box. */
  well: "#E7ECEE",
  text: "#10181B",
  muted: "#526066",
  placeholder: "#68767C",
  divider: "#D5DCDF",
  /** Edges of controls, at 3:1 or more against the background. */
  outline: "#7F8D93",
  /** Round a drawing, at 3:1 or more against the well. */
  contour: "#465258",
  accent: "#0A6A58",
  onAccent: "#FFFFFF",
  accentWash: "#DCEEE9",
  danger: "#B3261E",
  dangerWash: "#FBE9E7",
  /** Only for the Holy Grail. */
  gold: "#805B00",
  goldWash: "#F8EDCB",
  scrim: "rgba(0, 0, 0, 0.45)",
}

export type Colours = typeof light
export type ColourName = keyof Colours

const dark: Colours = {
  background: "#0B1012",
  surface: "#171E21",
  well: "#1E272B",
  text: "#EBF0F1",
  muted: "#9EACB2",
  placeholder: "#85949A",
  divider: "#2C373C",
  outline: "#697980",
  contour: "#8E9CA2",
  accent: "#5ED3B5",
  onAccent: "#04201A",
  accentWash: "#12302A",
  danger: "#FF8F85",
  dangerWash: "#3A1A17",
  gold: "#F0C659",
  goldWash: "#342A0E",
  scrim: "rgba(0, 0, 0, 0.45)",
}

export const COLOURS = { light, dark }

/** For whatever lies over a photo, the same in both themes. */
export const OVER_PHOTO = {
  backdrop: "#000000",
  plate: "rgba(8, 12, 14, 0.72)",
  text: "#FFFFFF",
  gold: dark.gold,
}

export const SPACE = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24, xxl: 32 }
export const RADIUS = { control: 10, tile: 14, sheet: 20, pill: 999 }
export const TOUCH_TARGET = 44
/** Forms and prose stop growing here on a tablet. */
export const COLUMN_WIDTH = 680
export const PHOTO_ASPECT = 4 / 3
export const FLOATING_SHADOW = "0 4px 14px rgba(0, 0, 0, 0.25)"

export const FONT = {
  regular: "Archivo_400Regular",
  medium: "Archivo_600SemiBold",
  bold: "Archivo_700Bold",
}
