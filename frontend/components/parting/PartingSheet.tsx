import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View, StyleSheet } from "react-native"
import { PARTING_WAYS } from "@sneakers/contract/values"
import { SPACE } from "@/constants/theme"
import type { Clock } from "@/domain/dates/clock"
import { titleOf } from "@/domain/entries"
import {
  type PartingForm,
  type PartingContext,
  readParting,
  type PartingInput,
} from "@/domain/parting/parting-form"
import { isPast } from "@/domain/parting/past"
import { FREE_PAIRS } from "@/domain/plan/allowance"
import type { Pair } from "@/types/pair"
import { Button } from "../base/Button"
import { ChipWrap, Chip } from "../base/Chip"
import { Copy } from "../base/Copy"
import { Field } from "../base/Field"
import { useMessageText } from "../base/useMessageText"
import { DayField } from "../editor/DayField"
import { MoneyFields } from "../editor/MoneyFields"
import { useFormControl } from "../editor/useFormControl"
import { Notice } from "../layout/Notice"
import { InnerSheets } from "../pair/facts/InnerSheets"
import { SheetBody } from "../sheet/Sheet"
import { type SheetFormProps, useSheetForm } from "../sheet/useSheetForm"
import { usePartingWords } from "./usePartingWords"

const FIELDS = {
  price: "field-parting-price",
  currency: "field-parting-currency",
  date: "field-parting-date",
  note: "field-parting-note",
}

type Props = SheetFormProps<PartingForm> & {
  pair: Pair
  /** Where the offered currencies come from. */
  pairs: readonly Pair[]
  habits: PartingContext & Clock
  isPro: boolean
}

export function PartingSheet({
  pair,
  pairs,
  habits,
  isPro,
  ...sheet
}: Props): ReactElement {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const { locale, timeZone } = habits
  const words = usePartingWords(locale)
  const { form, busy, problem, set, save } = useSheetForm(sheet)
  const { parting, errors } = readParting(form, pair, habits)
  const result = words.result({ ...pair, parting })
  const isNew = !isPast(pair)

  const { control, check } = useFormControl<PartingForm, PartingInput>({
    form,
    set,
    pairs,
    habits,
    fields: FIELDS,
    errors,
    first: null,
  })

  function submit(): void {
    if (check(errors)) void save(form)
  }

  return (
    <InnerSheets>
      <SheetBody
        footer={
          <>
            {problem && <Notice isError text={messageText(problem)} />}
            <Button
              testID="confirm"
              label={t(isNew ? "parting.move" : "common.save")}
              busy={busy}
              onPress={submit}
            />
          </>
        }
      >
        {isNew && (
          <View style={styles.group}>
            <Copy kind="small" colour="muted">
              {t("parting.keeps", { name: titleOf(pair) })}
            </Copy>
            {!isPro && (
              <Notice
                testID="keeps-place"
                text={t("parting.keepsPlace", { limit: FREE_PAIRS })}
              />
            )}
          </View>
        )}
        <View role="radiogroup" aria-label={t("parting.field.how")}>
          <ChipWrap>
            {PARTING_WAYS.map((how) => (
              <Chip
                key={how}
                testID={`parting-${how}`}
                role="radio"
                label={t(`parting.how.${how}`)}
                chosen={form.how === how}
                onPress={() => control.set({ how })}
              />
            ))}
          </ChipWrap>
        </View>
        <View>
          <MoneyFields label={t("parting.field.price")} control={control} />
          {!!result && (
            <Copy testID="parting-preview" kind="smallStrong">
              {result}
            </Copy>
          )}
        </View>
        <DayField
          {...control.bind("date")}
          label={t("parting.field.date")}
          placeholder={t("parting.dateExample")}
          reading={{ day: parting.date }}
          locale={locale}
          timeZone={timeZone}
        />
        <Field
          {...control.bind("note")}
          label={t("parting.field.note")}
          placeholder={t("parting.noteExample")}
          autoCorrect
          returnKeyType="done"
        />
      </SheetBody>
    </InnerSheets>
  )
}

const styles = StyleSheet.create({
  group: { gap: SPACE.sm },
})
