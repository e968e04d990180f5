import type { Message, Outcome } from "@/types/outcome"
import type { RowPair } from "@/types/transfer/spreadsheet"
import { succeed, fail } from "@/utils/outcome"
import { checkTags } from "../../tags/tags"
import { splitList } from "../cells/lists"
import { boxNamed, fitNamed } from "../cells/words"
import type { RowReader } from "./row-reader"

export function readDetails({ take }: RowReader, pair: RowPair): void {
  const tags = take("tags", (text) => checkTags(splitList(text)))
  if (tags) pair.tags = tags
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
