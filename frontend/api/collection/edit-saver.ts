import type { Draft } from "@/types/draft"
import type { Entry } from "@/types/entry"
import type { Message, Outcome } from "@/types/outcome"
import { nextUpdate } from "@/utils/entries"
import { DONE, Refusal } from "@/utils/outcome"
import type { PlanService } from "../plan/plan-service"
import type { Wiring } from "../wiring"
import type { Commit } from "./collection-service"
import { checkSpace } from "./space"

/** A record's edits, or a refusal with the form's first error. */
export function editsOf<T>(reading: {
  edits: T
  errors: Partial<Record<string, Message>>
}): T {
  const [problem] = Object.values(reading.errors)
  if (problem) throw new Refusal(problem.key, problem.values)
  return reading.edits
}

/**
 * The end of saving a pair or a wish, inside a write: the plan's photo limit, the
 * free space and the commit. `replaces` goes in the same step.
 */
export async function saveEdit(
  { device, database }: Wiring,
  plan: PlanService,
  commit: Commit,
  entry: Entry,
  replaces: Entry[] = []
): Promise<Outcome> {
  const { kind, record } = entry
  const stored = database.records.find(kind, record.id)?.record
  if (JSON.stringify(record) === JSON.stringify(stored)) return DONE

  const photos = plan.checkPhotos(kind, stored?.photos ?? [], record.photos)
  if (!photos.ok) return photos
  const space = await checkSpace(device.files)
  if (!space.ok) return space

  if (stored) record.updatedAt = nextUpdate(stored, device.system.now())
  await commit({ put: [entry], remove: replaces })
  return DONE
}

/** Refuses once to overwrite a field that was changed elsewhere. A second Save means it. */
export function createClashGuard(): <Form extends object>(
  draft: Draft<Form>,
  stored: { form: Form; updatedAt: string }
) => void {
  const warned = new Set<string>()
  return ({ id, isNew, start, now }, { form, updatedAt }) => {
    const clashes = (Object.keys(form) as (keyof typeof form)[]).some(
      (name) =>
        new Set([start.form[name], now.form[name], form[name]]).size === 3
    )
    if (isNew || !clashes || warned.has(id + updatedAt)) return
    warned.add(id + updatedAt)
    throw new Refusal("editor.clash")
  }
}
