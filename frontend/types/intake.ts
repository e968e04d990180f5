import type { Draft, PickTarget, Rejection } from "./draft"

/** What is stored of a pick that is under way, in case the app is killed. */
export type PickNote = Pick<Draft, "picking" | "arriving">

export type IntakeState = {
  progress: { list: PickTarget["list"]; done: number; total: number } | null
  rejections: Rejection[]
  /** A picked photo that became the cover, for which framing is on offer. */
  newCoverId?: string
}
