import type {
  Failure,
  Message,
  Outcome,
  Success,
  ProblemKind,
  Problem,
} from "@/types/outcome"

export const DONE: Success<void> = { ok: true, value: undefined }

export function succeed<T>(value: T): Success<T> {
  return { ok: true, value }
}

export function fail(key: Message["key"], values?: Message["values"]): Failure {
  return { ok: false, problem: values ? { key, values } : { key } }
}

/** For a failure that a caller acts on. Its wording can then change freely. */
export function failAs(
  kind: ProblemKind,
  key: Message["key"],
  values?: Message["values"]
): Failure {
  return { ok: false, problem: { ...fail(key, values).problem, kind } }
}

/** A failure thrown from deep in a job. `attempt` turns it back into an outcome. */
export class Refusal extends Error {
  readonly failure: Failure

  constructor(cause: Failure | Message["key"], values?: Message["values"]) {
    const failure = typeof cause === "string" ? fail(cause, values) : cause
    super(failure.problem.key)
    this.failure = failure
  }
}

export function orRefuse<T>(outcome: Outcome<T>): T {
  if (outcome.ok) return outcome.value
  throw new Refusal(outcome)
}

export function kindOf(error: unknown): ProblemKind | undefined {
  return error instanceof Refusal ? error.failure.problem.kind : undefined
}

/** Throws a form's first error, if it has one. */
export function refuseErrors(errors: Partial<Record<string, Problem>>): void {
  const [problem] = Object.values(errors)
  if (problem) throw new Refusal({ ok: false, problem })
}
