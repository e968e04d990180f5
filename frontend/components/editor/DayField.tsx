import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { dayOf, instantOf, type Clock } from "@/domain/dates/clock"
import { formatDay, readDay } from "@/domain/dates/day"
import { plainText } from "@/domain/typed"
import { Field, type FieldProps } from "../base/Field"
import { IconButton } from "../base/IconButton"
import { usePickDate } from "./usePickDate"

type Props = FieldProps &
  Clock & {
    /** For text that may be less than a day: its first day, and how to word it. */
    reading?: { day?: string; words?: string }
  }

/** A calendar day, typed in any usual spelling or picked. */
export function DayField({
  locale,
  timeZone,
  reading,
  ...field
}: Props): ReactElement {
  const { t } = useTranslation()
  const pickDate = usePickDate()
  const typed = field.value ?? ""
  const read = readDay(typed, { locale })
  const day = reading?.day ?? (read.ok ? read.value : undefined)
  const words = reading?.words ?? (day && formatDay(day, locale))

  function note(): string | undefined {
    if (!day || !words) return undefined
    if (day > dayOf(new Date(), timeZone))
      return t("editor.futureDay", { day: words })
    return plainText(words) === plainText(typed) ? undefined : words
  }

  async function pick(): Promise<void> {
    const start = day ? instantOf(day, timeZone) : new Date()
    const date = await pickDate(field.label, start, "date")
    if (date) field.onChangeText?.(dayOf(date, timeZone))
  }

  return (
    <Field
      placeholder={t("editor.example.day")}
      keyboardType="numbers-and-punctuation"
      note={note()}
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
