import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import type { Message, Outcome } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import { suggest } from "@/domain/browse/suggest"
import { isBlank } from "@/utils/text"
import { Button } from "../base/Button"
import { Field } from "../base/Field"
import { Offers } from "../editor/Offers"
import { SheetBody } from "../sheet/Sheet"

type Props = {
  pairs: readonly Pair[]
  onMove(location: string): Promise<Outcome>
  onClear(): void
  onDone(): void
}

export function MoveForm({
  pairs,
  onMove,
  onClear,
  onDone,
}: Props): ReactElement {
  const { t } = useTranslation()
  const [location, setLocation] = useState("")
  const [error, setError] = useState<Message>()
  const [busy, setBusy] = useState(false)
  const clears = isBlank(location)

  const action = clears ? "collection.clearLocation" : "collection.move"

  async function submit(): Promise<void> {
    setBusy(true)
    const outcome = await onMove(location)
    setBusy(false)
    if (outcome.ok) onDone()
    else setError(outcome.problem)
  }

  return (
    <SheetBody
      footer={
        <Button
          testID="confirm"
          look={clears ? "neutral" : "filled"}
          label={t(busy ? "collection.moving" : action)}
          busy={busy}
          onPress={clears ? onClear : submit}
        />
      }
    >
      <Field
        testID="field-move-location"
        label={t("pair.field.storageLocation")}
        placeholder={t("editor.example.storageLocation")}
        value={location}
        error={error}
        onChangeText={setLocation}
        onSubmitEditing={clears || busy ? undefined : submit}
      >
        <Offers
          offers={suggest(pairs, "storageLocation", location, "")}
          onTake={({ value }) => setLocation(value)}
        />
      </Field>
    </SheetBody>
  )
}
