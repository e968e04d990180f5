import { type ReactElement, useState } from "react"
import { useTranslation } from "react-i18next"
import type { Message, Outcome } from "@/types/outcome"
import { Button } from "../base/Button"
import { Field } from "../base/Field"
import { SheetBody } from "../sheet/Sheet"

type Props = {
  name: string
  check(typed: string): Outcome<string>
  onName(name: string): void
}

export function RenameForm({ name, check, onName }: Props): ReactElement {
  const { t } = useTranslation()
  const [text, setText] = useState(name)
  const [error, setError] = useState<Message>()

  function submit(): void {
    const read = check(text)
    if (read.ok) onName(read.value)
    else setError(read.problem)
  }

  return (
    <SheetBody
      footer={
        <Button testID="confirm" label={t("shelves.rename")} onPress={submit} />
      }
    >
      <Field
        testID="field-shelf-name"
        label={t("shelves.name")}
        autoFocus
        selectTextOnFocus
        returnKeyType="done"
        value={text}
        error={error}
        onChangeText={setText}
        onSubmitEditing={submit}
      />
    </SheetBody>
  )
}
