import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"

import type { Message, Outcome } from "@/types/outcome"
import { Button } from "../base/Button"
import { Field } from "../base/Field"
import { SheetBody } from "../sheet/Sheet"

type Props = {
  name: string
  onRename(name: string): Promise<Outcome>
  onDone(): void
}

export function RenameForm({ name, onRename, onDone }: Props): ReactElement {
  const { t } = useTranslation()
  const [typed, setTyped] = useState(name)
  const [error, setError] = useState<Message>()

  const submit = () =>
    onRename(typed).then((outcome) =>
      outcome.ok ? onDone() : setError(outcome.problem)
    )

  return (
    <SheetBody
      footer={
        <Button testID="confirm" label={t("common.save")} onPress={submit} />
      }
    >
      <Field
        testID="field-receipt-name"
        autoFocus
        selectTextOnFocus
        returnKeyType="done"
        label={t("files.name")}
        value={typed}
        error={error}
        onChangeText={(text) => {
          setTyped(text)
          setError(undefined)
        }}
        onSubmitEditing={submit}
      />
    </SheetBody>
  )
}
