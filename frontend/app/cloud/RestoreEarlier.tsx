import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import { Button } from "@/components/base/Button"
import { Row } from "@/components/layout/Row"
import { SheetBody } from "@/components/sheet/Sheet"
import { useSheet } from "@/components/sheet/useSheet"
import { useClock } from "@/hooks/useClock"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices } from "@/hooks/useServices"
import { useOutcomeToast } from "@/hooks/useOutcomeToast"
import { formatInstant } from "@/domain/dates/clock"
import { useCounts } from "../backup/useCounts"

/** Offers every snapshot that the server keeps, by date and counts. */
export function RestoreEarlier({
  disabled,
}: {
  disabled: boolean
}): ReactElement {
  const { t } = useTranslation()
  const list = useCounts()
  const clock = useClock()
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()
  const navigation = useAppNavigation()
  const { restore } = useServices()
  const [isAsking, setAsking] = useState(false)

  async function choose(): Promise<void> {
    setAsking(true)
    const kept = await restore.list()
    setAsking(false)
    if (!navigation.isFocused()) return
    if (!kept.ok) return void toastOutcome(kept)
    const id = await sheet.open<string>(t("restore.choose"), (answer) => (
      <SheetBody>
        <View>
          {kept.value.snapshots.map((snapshot, at) => (
            <Row
              key={snapshot.id}
              testID="restore-snapshot"
              label={formatInstant(snapshot.savedAt, clock)}
              detail={
                at === 0
                  ? t("restore.latest", { counts: list(snapshot) })
                  : list(snapshot)
              }
              onPress={() => answer(snapshot.id)}
            />
          ))}
        </View>
      </SheetBody>
    ))
    if (id) await restore.start(id)
  }

  return (
    <Button
      testID="restore-earlier"
      look="plain"
      label={t("restore.earlier")}
      busy={isAsking}
      disabled={disabled}
      onPress={choose}
    />
  )
}
