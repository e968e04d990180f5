import { useMemo } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import { CONDITIONS } from "@sneakers/contract/values"
import type { BulkChange } from "@/api/collection/pair-service"
import type { IconName } from "@/components/base/Icon"
import { MoveForm } from "@/components/collection/MoveForm"
import type { BulkJob } from "@/components/collection/SelectionBar"
import { Notice } from "@/components/layout/Notice"
import { Row } from "@/components/layout/Row"
import { SheetBody } from "@/components/sheet/Sheet"
import { useSheet } from "@/components/sheet/useSheet"
import { TagForm } from "@/components/tags/TagForm"
import { ownedPairs } from "@/domain/parting/past"
import { type TypedTags, tagChangeOf } from "@/domain/tags/retag"
import type { Message, Outcome } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import { sentences } from "@/utils/sentences"
import { useOpenCard } from "../card/useOpenCard"
import { useFormSheet } from "../pair/useFormSheet"
import { useParting } from "../pair/useParting"
import { useOpenReport } from "../report/useOpenReport"
import { useOutcomeToast } from "../useOutcomeToast"
import { useServices } from "../useServices"
import { useDeleteQuestion } from "./useDeleteQuestion"

type Occasion = {
  /** How many of the pairs a search or a filter is hiding. */
  hidden?: number
  /** Called when the sheet has gone and only the write is left. */
  onWait?(): void
}

/** Asks first, and resolves true once done. */
export type BulkAction = (
  pairs: readonly Pair[],
  occasion?: Occasion
) => Promise<boolean>

type Choice = {
  label: string
  icon?: IconName
  change: BulkChange
  done: Message["key"]
}

const MARKS = [
  {
    label: "pair.addFavourite",
    icon: "heart",
    change: { isFavorite: true },
    done: "browse.marked",
  },
  {
    label: "pair.addGrail",
    icon: "trophy",
    change: { isGrail: true },
    done: "browse.marked",
  },
  {
    label: "pair.dropFavourite",
    icon: "heart-outline",
    change: { isFavorite: false },
    done: "browse.unmarked",
  },
  {
    label: "pair.dropGrail",
    icon: "trophy-outline",
    change: { isGrail: false },
    done: "browse.unmarked",
  },
] as const

const idsOf = (pairs: readonly Pair[]): string[] => pairs.map(({ id }) => id)

const wouldAlter = (pair: Pair, change: BulkChange): boolean =>
  Object.entries(change).some(
    ([field, value]) => pair[field as keyof BulkChange] !== value
  )

export function useBulkActions(): Record<BulkJob, BulkAction> {
  const { t } = useTranslation()
  const services = useServices()
  const sheet = useSheet()
  const openReport = useOpenReport()
  const toastOutcome = useOutcomeToast()
  const askToDelete = useDeleteQuestion()
  const parting = useParting()
  const openForm = useFormSheet()
  const openCard = useOpenCard()

  return useMemo(() => {
    const all = () => services.stores.collection.getState().pairs
    const warningOf = ({ hidden }: Occasion) =>
      hidden ? t("browse.hiding", { count: hidden }) : undefined

    async function setOneOf(
      choices: Choice[],
      title: string,
      pairs: readonly Pair[],
      occasion: Occasion = {}
    ): Promise<boolean> {
      const warning = warningOf(occasion)
      const chosen = await sheet.open<Choice>(title, (answer) => (
        <SheetBody>
          {!!warning && <Notice text={warning} />}
          <View>
            {choices.map((choice) => (
              <Row
                key={choice.label}
                label={choice.label}
                icon={choice.icon}
                onPress={() => answer(choice)}
              />
            ))}
          </View>
        </SheetBody>
      ))
      if (!chosen) return false
      occasion.onWait?.()
      return toastOutcome(
        await services.pairs.setAll(idsOf(pairs), chosen.change, chosen.done)
      )
    }

    const clearLocations: BulkAction = async (pairs, occasion = {}) => {
      const count = pairs.filter((pair) => pair.storageLocation).length
      const confirmed =
        count < 2 ||
        (await sheet.confirm({
          title: t("collection.clearTitle", { count }),
          body: sentences(warningOf(occasion), t("collection.clearBody")),
          action: t("collection.clearLocation"),
        }))
      if (!confirmed) return false
      occasion.onWait?.()
      return toastOutcome(await services.pairs.move(idsOf(pairs), ""))
    }

    return {
      condition: (pairs, occasion) =>
        setOneOf(
          [...CONDITIONS, undefined].map((condition) => ({
            label: t(
              condition
                ? `pair.condition.${condition}`
                : "collection.blank.condition"
            ),
            change: { condition },
            done: "browse.conditionSet",
          })),
          t("browse.conditionTitle", { count: pairs.length }),
          pairs,
          occasion
        ),

      mark: (pairs, occasion) =>
        setOneOf(
          MARKS.filter(({ change }) =>
            pairs.some((pair) => wouldAlter(pair, change))
          ).map((mark) => ({ ...mark, label: t(mark.label) })),
          t("browse.marksTitle", { count: pairs.length }),
          pairs,
          occasion
        ),

      tag: (pairs, occasion = {}) =>
        openForm<TypedTags>({
          title: t("tags.onPairs", { count: pairs.length }),
          start: { add: [], text: "", remove: [] },
          save: (form) => services.tags.change(idsOf(pairs), tagChangeOf(form)),
          onWait: occasion.onWait,
          body: (form) => (
            <TagForm
              {...form}
              selected={pairs}
              pairs={all()}
              warning={warningOf(occasion)}
            />
          ),
        }),

      async move(pairs, occasion = {}) {
        let isOpen = true
        let writing: Promise<Outcome> | undefined
        const write = async (location: string): Promise<Outcome> => {
          writing = services.pairs.move(idsOf(pairs), location)
          const outcome = await writing
          // The form shows a refusal itself.
          if (!outcome.ok) writing = undefined
          return outcome
        }
        const clears = await sheet.open<true>(
          t("collection.moveTitle", { count: pairs.length }),
          (close) => (
            <MoveForm
              pairs={ownedPairs(all())}
              warning={warningOf(occasion)}
              onMove={write}
              onClear={() => close(true)}
              onDone={() => isOpen && close()}
            />
          )
        )
        isOpen = false
        if (clears) return clearLocations(pairs, occasion)
        if (!writing) return false
        // Closing the sheet does not stop a move that has begun.
        occasion.onWait?.()
        return toastOutcome(await writing)
      },

      // The selection stays, so that a pair can be added or left out after a look.
      async share(pairs) {
        const newestFirst = [...pairs].reverse()
        openCard(newestFirst)
        return false
      },

      async report(pairs) {
        openReport("selection", pairs)
        // The selection stays, for a collector who comes back to change it.
        return false
      },

      async delete(pairs, occasion = {}) {
        const [first] = pairs
        const answer = await askToDelete(pairs, warningOf(occasion))
        if (answer === "part" && first) return parting.open(first)
        if (answer !== "delete") return false
        occasion.onWait?.()
        return toastOutcome(await services.pairs.remove(idsOf(pairs)))
      },
    }
  }, [
    t,
    services,
    sheet,
    askToDelete,
    parting,
    openForm,
    openCard,
    openReport,
    toastOutcome,
  ])
}
