import type { Attachments } from "@/types/draft"
import type { Outcome } from "@/types/outcome"

export type Receiver = {
  id: string
  /** Its files as they are stored now. */
  stored(): Promise<Attachments | undefined>
}

type Gift = { taker: Receiver; list: keyof Attachments; source: string }

/** Who has a copy of each shared file, so that a second try gives nobody two. */
type Gifts = {
  /** Notes the copy that `add` leaves with the taker. */
  give(gift: Gift, add: () => Promise<Outcome[]>): Promise<Outcome[]>
  /** An import, a removal or an editor that closed may have taken the copy since. */
  isKept(gift: Gift): Promise<boolean>
}

const keyOf = ({ taker, list, source }: Gift) =>
  [source, list, taker.id].join("/")

async function storedIds({ taker, list }: Gift): Promise<string[]> {
  return (await taker.stored())?.[list].map(({ id }) => id) ?? []
}

export function createGifts(): Gifts {
  const copyIds = new Map<string, string | undefined>()
  return {
    async give(gift, add) {
      const had = await storedIds(gift)
      const outcomes = await add()
      const added = (await storedIds(gift)).filter((id) => !had.includes(id))
      if (outcomes[0]?.ok) copyIds.set(keyOf(gift), added.at(-1))
      return outcomes
    },
    isKept: async (gift) =>
      (await storedIds(gift)).some((id) => id === copyIds.get(keyOf(gift))),
  }
}
