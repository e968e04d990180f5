import type { ParseKeys } from "i18next"
import type { FailureKind } from "./transfer/network"

/** A sentence for the user, translated where it is shown. */
export type Message = {
  key: ParseKeys
  values?: Record<string, string | number>
}

/** The failures that code tells apart. Any other is only shown. */
export type ProblemKind =
  | "cancelled"
  | "noSpace"
  /** A permission that only the system's settings can give. */
  | "denied"
  | "pairLimit"
  | "photoLimit"
  | "samePhoto"
  | "notSoldHere"
  | "badBackup"
  | "tooLong"
  | "proseTooLong"
  | "notADay"
  /** A deadstock pair is about to be worn. */
  | "firstWear"
  | "needsPro"
  /** Another device has become the one that backs up. */
  | "moved"
  /** Another tab has changed who is signed in. */
  | "otherUser"
  | FailureKind

/** `field` names the input that is at fault. */
export type Problem = Message & { kind?: ProblemKind; field?: string }

export type Success<T> = { ok: true; value: T }
export type Failure = { ok: false; problem: Problem }
export type Outcome<T = void> = Success<T> | Failure
