import { type ReactElement, useState, useRef, useEffect } from "react"
import { useTranslation } from "react-i18next"
import { View, TextInput } from "react-native"
import { useStore } from "zustand"
import type { WearOutcome } from "@/api/pair/wear-service"
import { Copy } from "@/components/base/Copy"
import { SheetBody } from "@/components/sheet/Sheet"
import { FirstWearQuestion } from "@/components/wears/FirstWearQuestion"
import { MonthGrid } from "@/components/wears/MonthGrid"
import { MonthStepper } from "@/components/wears/MonthStepper"
import { useWearSummary } from "@/components/wears/useWearSummary"
import { lastWorn } from "@/domain/wears/wears"
import { useServices, useLocale } from "@/hooks/useServices"
import { useToday } from "@/hooks/wears/useToday"
import { type WearChange, changeWears } from "@/hooks/wears/useWear"
import type { Problem } from "@/types/outcome"
import type { Condition, Pair } from "@/types/pair"
import { Button } from "@/components/base/Button"
import { Field, FieldMessage } from "@/components/base/Field"

type Props = {
  pair: Pair
  /** What the number's field held when the sheet was last closed. */
  resumed?: string
  /** Hears of the number as it is typed, and of undefined once it is stored. */
  onUnsaved(typed: string | undefined): void
  /** Hears of every outcome, since one may come after the sheet has closed. */
  onOutcome(outcome: WearOutcome): void
  onDone(): void
}

type Problems = { day?: Problem; earlier?: Problem }

/** The calendar, whose every tap is stored at once, and the count of earlier wears. */
export function WearSheet({
  pair: opened,
  resumed,
  onUnsaved,
  onOutcome,
  onDone,
}: Props): ReactElement {
  const { t } = useTranslation()
  const { stores, pairs, wears, system } = useServices()
  const { id } = opened
  const pair = useStore(stores.collection, () => pairs.find(id)) ?? opened
  const locale = useLocale()
  const today = useToday()
  const summary = useWearSummary(pair, today, locale)
  const [month, setMonth] = useState(today.slice(0, 7))
  const [typed, setTyped] = useState(resumed)
  const [problems, setProblems] = useState<Problems>({})
  const [question, setQuestion] = useState<{
    answer(condition?: Condition): void
  }>()

  const field = useRef<TextInput>(null)

  // The message takes room from the calendar, and the focus brings its field back into view.
  useEffect(() => {
    if (problems.earlier) field.current?.focus()
  }, [problems])

  async function store(
    field: keyof Problems,
    change: WearChange
  ): Promise<boolean> {
    const outcome = await changeWears(
      change,
      () => new Promise((answer) => setQuestion({ answer }))
    )
    setQuestion(undefined)
    if (!outcome) return false
    setProblems(outcome.ok ? {} : { [field]: outcome.problem })
    onOutcome(outcome)
    return outcome.ok
  }

  function type(text: string): void {
    setTyped(text)
    setProblems({})
    onUnsaved(text)
  }

  async function finish(): Promise<void> {
    const isStored =
      typed === undefined ||
      (await store("earlier", (condition) =>
        wears.setEarlier(id, typed, condition)
      ))
    if (!isStored) return
    onUnsaved(undefined)
    onDone()
  }

  if (question) return <FirstWearQuestion onAnswer={question.answer} />
  const last = lastWorn(pair) ?? today
  return (
    <SheetBody
      footer={
        // Here a message is in view, however far the calendar is scrolled.
        <>
          <FieldMessage error={problems.day ?? problems.earlier} />
          <Button
            testID="wears-done"
            label={t("wears.done")}
            onPress={finish}
          />
        </>
      }
    >
      <Copy aria-live="polite" kind="small" colour="muted">
        {summary}
      </Copy>
      <View>
        <MonthStepper
          month={month}
          lastMonth={(last > today ? last : today).slice(0, 7)}
          locale={locale}
          onMonth={setMonth}
        />
        <MonthGrid
          month={month}
          worn={pair.wears ?? []}
          today={today}
          locale={locale}
          firstWeekday={system.firstWeekday()}
          onToggle={(day) =>
            store("day", (condition) => wears.toggleDay(id, day, condition))
          }
        />
        <FieldMessage
          note={problems.day ? undefined : t("wears.calendarHint")}
        />
      </View>
      <Field
        ref={field}
        testID="field-earlier-wears"
        label={t("wears.earlier")}
        value={typed ?? String(pair.earlierWears ?? "")}
        placeholder="0"
        inputMode="numeric"
        returnKeyType="done"
        selectTextOnFocus
        quiet
        error={problems.earlier}
        onChangeText={type}
        onSubmitEditing={finish}
      />
    </SheetBody>
  )
}
