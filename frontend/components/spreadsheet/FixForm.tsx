import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import type { Message, Outcome } from "@/types/outcome"
import type { Suggestion } from "@/domain/browse/suggest"
import { Button } from "../base/Button"
import { Field } from "../base/Field"
import { Offers } from "../editor/Offers"
import { SheetBody } from "../sheet/Sheet"

type Retyped = { text: string; isForAll: boolean }

type Props = {
  label: string
  text: string
  problem?: Message
  multiline?: boolean
  /** How many rows have this very fault. */
  alike?: number
  offers?(typed: string): Suggestion[]
  /** A failure keeps the form open. */
  onSave(retyped: Retyped): Promise<Outcome>
  onDone(): void
}

/** Retypes one value of a preview. */
export function FixForm({
  label,
  text: before,
  problem,
  multiline,
  alike = 1,
  offers,
  onSave,
  onDone,
}: Props): ReactElement {
  const { t } = useTranslation()
  const [text, setText] = useState(before)
  const [error, setError] = useState(before ? problem : undefined)

  async function submit(isForAll: boolean): Promise<void> {
    const outcome = await onSave({ text, isForAll })
    if (outcome.ok) onDone()
    else setError(outcome.problem)
  }

  function retype(typed: string): void {
    setText(typed)
    setError(undefined)
  }

  return (
    <SheetBody
      footer={
        <>
          <Button
            testID="confirm"
            label={t("common.save")}
            onPress={() => submit(false)}
          />
          {alike > 1 && (
            <Button
              testID="fix-all"
              look="soft"
              label={t("spreadsheet.fixAll", { count: alike })}
              onPress={() => submit(true)}
            />
          )}
        </>
      }
    >
      <Field
        testID="field-fix"
        label={label}
        value={text}
        error={error}
        multiline={multiline}
        onChangeText={retype}
        onSubmitEditing={multiline ? undefined : () => submit(false)}
      >
        <Offers
          offers={offers?.(text) ?? []}
          onTake={({ value }) => retype(value)}
        />
      </Field>
    </SheetBody>
  )
}
