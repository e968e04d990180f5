import type { Draft, PairForm } from "@/types/draft"

/** Words from the story page. Once their pair is deleted, they are a new pair's draft. */
export function isStoryDraft({ only, isNew }: Draft): boolean {
  return only === "story" && !isNew
}

export function storyDraftOf(
  drafts: readonly Draft[],
  pairId: string
): Draft<PairForm> | undefined {
  return drafts.find(
    (draft) => draft.recordId === pairId && isStoryDraft(draft)
  ) as Draft<PairForm> | undefined
}

/** The stored story, if it was changed elsewhere and saving the draft would lose that. */
export function rivalStory(
  { start, now }: Draft<PairForm>,
  stored = ""
): string | undefined {
  const isSafe = stored === start.form.story || now.form.story.includes(stored)
  return isSafe ? undefined : stored
}

/** The rival, then the draft. An opening that both still share is said once. */
export function joinStories(
  { start, now }: Draft<PairForm>,
  rival: string
): string {
  const opening = start.form.story
  const mine = now.form.story
  const isShared = rival.startsWith(opening) && mine.startsWith(opening)
  return `${rival}\n\n${mine.slice(isShared ? opening.length : 0).trim()}`
}
