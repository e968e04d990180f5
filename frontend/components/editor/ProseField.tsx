import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { PAIR_FIELDS } from "@sneakers/contract/fields"
import { countCharacters } from "@/utils/text"
import { Field, type FieldProps } from "../base/Field"

const COUNTER_FROM = PAIR_FIELDS.story.limit * 0.9

/** Grows with its text. It has no `maxLength`, which would cut a paste. */
export function ProseField(field: FieldProps): ReactElement {
  const { t } = useTranslation()
  const count = countCharacters(field.value?.trim() ?? "")
  const counter = t("editor.counter", { count, limit: PAIR_FIELDS.story.limit })
  return (
    <Field
      {...field}
      multiline
      autoCorrect
      scrollEnabled={false}
      returnKeyType="default"
      submitBehavior="newline"
      onSubmitEditing={undefined}
      note={count >= COUNTER_FROM ? counter : undefined}
    />
  )
}
