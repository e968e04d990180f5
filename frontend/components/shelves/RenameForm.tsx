import { type ReactElement, useState } from "react"
import { useTranslation } from "react-i18next"
import { checkText } from "@/domain/editor/text-field"
import type { Message } from "@/types/outcome"
import { Button } from "../base/Button"
import { Field } from "../base/Field"
import { SheetBody } from "../sheet/Sheet"

type Props = { name: string; onName(name: string): void }

export function RenameForm({ name, onName }: Props): ReactElement {
  const { t } = useTranslation()
  const [text, setText] = useState(name)
  const [error, setError] = useState<Message>()

  function submit(): void {
    const read = checkText("storageLocation", text)
    if (!read.ok) setError(read.problem)
    else if (!read.value) setError({ key: "shelves.needsName" })
    else onName(read.value)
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
