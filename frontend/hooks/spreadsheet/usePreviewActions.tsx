import { usePreventRemove } from "@react-navigation/native"
import { useTranslation } from "react-i18next"
import { toast } from "@/components/layout/Toasts"
import { useSheet } from "@/components/sheet/useSheet"
import { FixForm } from "@/components/spreadsheet/FixForm"
import { useSpreadsheetWords } from "@/components/spreadsheet/useSpreadsheetWords"
import type {
  Candidate,
  Flaw,
  SpreadsheetDraft,
} from "@/types/transfer/spreadsheet"
import { suggest } from "@/domain/browse/suggest"
import { titleOf } from "@/domain/entries"
import { useAppNavigation } from "../useAppNavigation"
import { usePairs, useServices } from "../useServices"

export type PreviewActions = {
  fix(candidate: Candidate, flaw: Flaw): Promise<void>
  confirm(): Promise<void>
}

/** What a preview asks in sheets: a fix, leaving pairs out, and leaving. */
export function usePreviewActions(draft: SpreadsheetDraft): PreviewActions {
  const { t } = useTranslation()
  const { spreadsheet, sorting, browse, stores } = useServices()
  const pairs = usePairs()
  const words = useSpreadsheetWords()
  const sheet = useSheet()
  const navigation = useAppNavigation()
  const { candidates } = draft.preview

  usePreventRemove(draft.isChanged, async ({ data: { action } }) => {
    // An import ends the draft a moment before this hook hears of it.
    const mayLeave =
      !stores.spreadsheetImport.getState().draft ||
      (await sheet.confirm({
        title: t("spreadsheet.discardTitle"),
        body: t("spreadsheet.discardBody"),
        action: t("spreadsheet.discard"),
      }))
    if (mayLeave) navigation.dispatch(action)
  })

  return {
    async fix(candidate, { field, text, problem }) {
      if (!field) return
      const alike = candidates
        .filter(({ copy }) => copy === 1)
        .filter(({ flaws }) =>
          flaws.some((flaw) => flaw.field === field && flaw.text === text)
        )
      const isName = field === "brand" || field === "model"
      const title = titleOf(candidate.pair).slice(0, 60)
      await sheet.open(title || words.place(candidate), (close) => (
        <FixForm
          label={words.use(field)}
          text={text}
          problem={problem}
          multiline={field === "story"}
          alike={field === "model" || field === "story" ? 1 : alike.length}
          offers={(typed) =>
            isName ? suggest(pairs, field, typed, candidate.pair.brand) : []
          }
          onSave={({ text: typed, isForAll }) => {
            const rows = (isForAll ? alike : [candidate]).map(({ row }) => row)
            return spreadsheet.fix(rows, field, typed)
          }}
          onDone={() => close()}
        />
      ))
    },

    async confirm() {
      const count = candidates.filter(
        (one) => one.isBlocked && !one.isDoubtful
      ).length
      const goesOn =
        count === 0 ||
        (await sheet.ask(
          {
            title: t("spreadsheet.leaveOutTitle", { count }),
            body: t("spreadsheet.leaveOutBody"),
          },
          [
            {
              value: true,
              label: t("spreadsheet.importRest"),
              look: "filled",
              testID: "confirm",
            },
            {
              value: false,
              label: t("spreadsheet.keepFixing"),
              look: "neutral",
            },
          ]
        ))
      if (!goesOn) return
      const saved = await spreadsheet.confirm()
      if (!saved.ok) return
      if (saved.value > 0) {
        toast(t("spreadsheet.imported", { count: saved.value }))
        sorting.setOffered(true)
      }
      browse.showOnly({})
      navigation.popTo("Tabs", { screen: "Collection" })
    },
  }
}
