import type { Fact } from "@/domain/report/facts"
import { batches, sum } from "@/utils/lists"
import type { Column, Flow } from "./pdf/flow"
import { lineHeight, STYLE } from "./pdf/style"

const ACROSS = 3
const GUTTER = 8
const ROW_GAP = 5

/** Facts side by side. A long one comes last, with a row to itself that may run over the page. */
export function factGrid(
  flow: Flow,
  facts: Fact[],
  column: Column
): { height: number; write(): Promise<void> } {
  const step = (column.width + GUTTER) / ACROSS
  const narrow = step - GUTTER
  const heightOf = ({ value }: Fact, width: number) =>
    flow.heightOf(value, STYLE.body, width)
  const long = facts.filter(
    (fact) => heightOf(fact, narrow) > lineHeight(STYLE.body)
  )
  const short = facts.filter((fact) => !long.includes(fact))
  const rows = [
    ...batches(short, ACROSS).map((cells) => ({
      cells,
      width: narrow,
      height: lineHeight(STYLE.body),
    })),
    ...long.map((fact) => ({
      cells: [fact],
      width: column.width,
      height: heightOf(fact, column.width),
    })),
  ]
  const above = ROW_GAP + lineHeight(STYLE.label)

  return {
    height: sum(rows, ({ height }) => above + height),
    async write() {
      for (const { cells, width, height } of rows) {
        flow.keep(above + height)
        const top = flow.y + ROW_GAP
        for (const [at, { label, value }] of cells.entries()) {
          const cell = { x: column.x + at * step, width }
          flow.y = top
          await flow.write(label, STYLE.label, cell)
          await flow.write(value, STYLE.body, cell)
        }
      }
    },
  }
}
