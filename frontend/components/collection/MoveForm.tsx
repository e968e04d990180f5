import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { valuesOf } from "@/domain/browse/facets"
import { BLANK } from "@/types/collection/browse"
import type { Message, Outcome } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import { isBlank, groupKey } from "@/utils/text"
import { Button } from "../base/Button"
import { ChipWrap, Chip } from "../base/Chip"
import { Field } from "../base/Field"
import { Notice } from "../layout/Notice"
import { SheetBody } from "../sheet/Sheet"

const OFFERS_AT_FIRST = 60

type Props = {
  pairs: readonly Pair[]
  /** Shown first. */
  warning?: string
  onMove(location: string): Promise<Outcome>
  onClear(): void
  onDone(): void
}

export function MoveForm({
  pairs,
  warning,
  onMove,
  onClear,
  onDone,
}: Props): ReactElement {
  const { t } = useTranslation()
  const [location, setLocation] = useState("")
  const [error, setError] = useState<Message>()
  const [busy, setBusy] = useState(false)
  const [showsAll, setShowsAll] = useState(false)
  const typed = groupKey(location)
  const offers = valuesOf(pairs, "location").filter(
    ({ key }) => key !== BLANK && key.includes(typed)
  )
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
      {!!warning && <Notice text={warning} />}
      <Field
        testID="field-move-location"
        label={t("pair.field.storageLocation")}
        placeholder={t("editor.example.storageLocation")}
        value={location}
        error={error}
        onChangeText={setLocation}
        onSubmitEditing={clears || busy ? undefined : submit}
      />
      <ChipWrap>
        {offers
          .slice(0, showsAll ? undefined : OFFERS_AT_FIRST)
          .map(({ key, label }) => (
            <Chip
              key={key}
              testID="suggestion"
              label={label}
              aria-label={t("editor.use", { value: label })}
              onPress={() => setLocation(label)}
            />
          ))}
        {!showsAll && offers.length > OFFERS_AT_FIRST && (
          <Button
            look="plain"
            label={t("collection.showAll", { count: offers.length })}
            onPress={() => setShowsAll(true)}
          />
        )}
      </ChipWrap>
    </SheetBody>
  )
}
