import { pairForm, PAIR_FORM } from "@/domain/editor/pair-form"
import { storyDraftOf, rivalStory } from "@/domain/pair/story"
import type { Pair } from "@/types/pair"
import type { Draft, PairForm } from "@/types/draft"
import type { Outcome } from "@/types/outcome"
import { DONE, fail } from "@/utils/outcome"
import { isBlank } from "@/utils/text"
import type { DraftService } from "../editor/draft-service"
import type { PairSession } from "../editor/pair-editor-service"
import type { Wiring } from "../wiring"
import type { FactService } from "./fact-service"

/** The story page keeps a draft of its own, beside any that the editor has for the pair. */
export type StoryService = {
  /** Picks up the words that were left unsaved, if there are any. */
  open(pair: Pair): Promise<PairSession>
  /** A story that was changed elsewhere is overwritten only if it is given as `replaces`. */
  save(draft: Draft<PairForm>, replaces?: string): Promise<Outcome<unknown>>
}

export function createStoryService(
  { stores, readHabits }: Wiring,
  drafts: DraftService,
  facts: FactService
): StoryService {
  return {
    async open(pair) {
      const form = pairForm(pair, readHabits())
      const left = storyDraftOf(stores.drafts.getState().waiting, pair.id)
      const resumed =
        left &&
        (await drafts.resumeFor<PairForm>(
          "pair",
          { job: "resume", draftId: left.id },
          { formOf: () => form, readers: PAIR_FORM.readers }
        ))
      if (resumed) return resumed
      const { photos, receipts } = pair
      const session = await drafts.begin(
        "pair",
        { form, photos, receipts },
        pair.id
      )
      session.store.setState(({ draft }) => ({
        draft: { ...draft, only: "story" },
      }))
      return session
    },

    save: (draft, replaces) =>
      facts.change(draft.recordId, {
        start: draft.start.form,
        now: draft.now.form,
        done: isBlank(draft.now.form.story)
          ? "pairPage.story.removed"
          : "pairPage.story.saved",
        guard({ story }) {
          const rival = rivalStory(draft, story)
          return rival && rival !== replaces
            ? fail("pairPage.story.changedElsewhere")
            : DONE
        },
      }),
  }
}
