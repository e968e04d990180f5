export const frame = {
  title: "Frame photo",
  done: "Done",
  hint: "Drag and pinch to line up the shoe.\nYour original photo is kept.",
  stage: "Photo, zoomed to {{percent}}% and turned {{degrees}} degrees",
  turn: "Turn",
  outline: "Outline",
  reset: "Reset",
  steps: {
    left: "Move photo left",
    up: "Move photo up",
    down: "Move photo down",
    right: "Move photo right",
    out: "Zoom out",
    in: "Zoom in",
  },
}
