/** From the lift of one tap to the landing of the next. */
export const DOUBLE_TAP_MS = 500
/** How far off a second tap may be, each way. Neighbouring controls are 44 apart. */
export const DOUBLE_TAP_REACH = 24

type Point = { x: number; y: number }

export type Contact = Point & { time: number }

/** A control that may be tapped again at once. */
export type Repeater = {
  name: string
  /** It has moved away or gone since it was tapped. */
  hasLeft(): boolean
}

/** Where the next tap would be a second one, and the only control that may take it. */
export type TapSpot = Point & { repeater?: Repeater }

export type TapRule = {
  land(contact: Contact): void
  lift(contact: Contact): void
  /** Whether the current tap may act on a control. One that does not repeat has no name. */
  allows(name?: string): boolean
  /** The current tap has acted on a control. */
  acted(repeater?: Repeater): void
}

export function isNear(a: Point, b: Point): boolean {
  return Math.max(Math.abs(a.x - b.x), Math.abs(a.y - b.y)) <= DOUBLE_TAP_REACH
}

/**
 * A second tap acts only on the control that the first acted on, and only if
 * that one repeats. So does a third. A tap that hit nothing can be retried at once.
 *
 * The times are the touches' own, so a busy app cannot stretch the gap.
 */
export function createTapRule(onSpot: (spot?: TapSpot) => void): TapRule {
  let last: Contact = { x: NaN, y: NaN, time: NaN }
  let first: { repeater?: Repeater } | undefined
  let isSecond = false
  const tell = () => onSpot(first && { x: last.x, y: last.y, ...first })

  return {
    land(contact) {
      if (!isNear(contact, last) || contact.time - last.time > DOUBLE_TAP_MS)
        first = undefined
      isSecond = first !== undefined
      last = contact
      tell()
    },

    lift(contact) {
      last = contact
      tell()
    },

    allows: (name) =>
      !isSecond || (name !== undefined && name === first?.repeater?.name),

    acted(repeater) {
      first = { repeater }
      tell()
    },
  }
}
