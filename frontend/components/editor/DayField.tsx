import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { dayOf, instantOf, type Clock } from "@/domain/dates/clock"
import { formatDay, readDay } from "@/domain/dates/day"
import { Field, type FieldProps } from "../base/Field"
import { IconButton } from "../base/IconButton"
import { usePickDate } from "./usePickDate"

type Props = FieldProps & Clock

/** A calendar day, typed in any usual spelling or picked. */
export function DayField({ locale, timeZone, ...field }: Props): ReactElement {
  const { t } = useTranslation()
  const pickDate = usePickDate()
  const read = readDay(field.value ?? "", { locale })
  const day = read.ok ? read.value : undefined

  async function pick(): Promise<void> {
    const start = day ? instantOf(day, timeZone) : new Date()
    const date = await pickDate(field.label, start, "date")
    if (date) field.onChangeText?.(dayOf(date, timeZone))
  }

  return (
    <Field
      placeholder={t("editor.example.day")}
      keyboardType="numbers-and-punctuation"
      note={
        day &&
        (day > dayOf(new Date(), timeZone)
          ? t("editor.futureDay", { day: formatDay(day, locale) })
          : formatDay(day, locale))
      }
      accessory={
        <IconButton
          icon="calendar-outline"
          colour="muted"
          label={t("editor.pickDay")}
          onPress={pick}
        />
      }
      {...field}
    />
  )
}
