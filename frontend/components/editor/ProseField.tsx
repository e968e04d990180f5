import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { PAIR_FIELDS } from "@sneakers/contract/fields"
import { countCharacters } from "@/utils/text"
import { Field, type FieldProps } from "../base/Field"

const COUNTER_FROM = PAIR_FIELDS.story.limit * 0.9

/** Such as "4,600 / 5,000", once a text is near its limit. */
export function useProseCounter(text = ""): string | undefined {
  const { t } = useTranslation()
  const count = countCharacters(text.trim())
  const { limit } = PAIR_FIELDS.story
  return count >= COUNTER_FROM
    ? t("editor.counter", { count, limit })
    : undefined
}

/** Grows with its text. It has no `maxLength`, which would cut a paste. */
export function ProseField(field: FieldProps): ReactElement {
  const counter = useProseCounter(field.value)
  return (
    <Field
      {...field}
      multiline
      autoCorrect
      scrollEnabled={false}
      returnKeyType="default"
      submitBehavior="newline"
      onSubmitEditing={undefined}
      note={counter}
    />
  )
}
