import { TAG_LENGTH, TAGS_PER_PAIR } from "@sneakers/contract/limits"
import type { Message, Outcome } from "@/types/outcome"
import type { RowPair } from "@/types/transfer/spreadsheet"
import { groupBy } from "@/utils/lists"
import { succeed, fail } from "@/utils/outcome"
import { foldText, countCharacters } from "@/utils/text"
import { splitList } from "../cells/lists"
import { boxNamed, fitNamed } from "../cells/words"
import type { RowReader } from "./row-reader"

export function readDetails({ take }: RowReader, pair: RowPair): void {
  const tags = take("tags", readTags)
  if (tags?.length) pair.tags = tags
  const box = take("box", (text) =>
    known(boxNamed(text), "spreadsheet.row.box")
  )
  if (box) pair.box = box
  const fit = take("fit", (text) =>
    known(fitNamed(text), "spreadsheet.row.fit")
  )
  if (fit) pair.fit = fit
}

function known<T>(value: T | undefined, otherwise: Message["key"]): Outcome<T> {
  return value ? succeed(value) : fail(otherwise)
}

function readTags(text: string): Outcome<string[]> {
  const tags = [...groupBy(splitList(text), foldText).values()].flatMap(
    (same) => same.slice(0, 1)
  )
  return tags.length > TAGS_PER_PAIR ||
    tags.some((tag) => countCharacters(tag) > TAG_LENGTH)
    ? fail("spreadsheet.row.tags", { limit: TAGS_PER_PAIR, length: TAG_LENGTH })
    : succeed(tags)
}
