import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import { useStore } from "zustand"
import { Button } from "@/components/base/Button"
import { Copy } from "@/components/base/Copy"
import { Group } from "@/components/layout/Page"
import { isBackupDevice } from "@/domain/cloud/designation"
import { useServices } from "@/hooks/useServices"
import { useCounts } from "../backup/useCounts"
import { RestoreEarlier } from "./RestoreEarlier"

type Props = {
  /** False while the account may not use the cloud, or a job is running. */
  canAct: boolean
  /** Whether this is the screen's main action. */
  isMain: boolean
}

export function RestoreAction({ canAct, isMain }: Props): ReactElement {
  const { t } = useTranslation()
  const list = useCounts()
  const { restore, stores } = useServices()
  const { pairs, wishes } = useStore(stores.collection)
  const isRestored = useStore(stores.restore, ({ step }) => step === "restored")
  const state = useStore(stores.account)
  const hasBackup = !!state.account?.cloud?.snapshot
  const isDesignated = isBackupDevice(state)
  // A pause gives its own advice.
  const mayMerge =
    hasBackup && !isDesignated && !state.log?.pause && !isRestored
  const isEmpty = pairs.length + wishes.length === 0

  return (
    <Group>
      {isMain && !isDesignated && (
        <Copy kind="small">{t("restore.first")}</Copy>
      )}
      <Button
        testID="cloud-restore"
        look={isMain ? "filled" : "neutral"}
        label={t("restore.action")}
        disabled={!canAct || !isEmpty || !hasBackup}
        onPress={() => restore.start()}
      />
      {isEmpty && hasBackup && <RestoreEarlier disabled={!canAct} />}
      {!isEmpty && (
        <View>
          <Copy kind="smallStrong" colour="muted">
            {t("restore.notEmpty")}
          </Copy>
          <Copy kind="small" colour="muted">
            {t("restore.holds", {
              counts: list({ pairs: pairs.length, wishes: wishes.length }),
            })}
            {mayMerge && ` ${t("restore.mergeInstead")}`}
          </Copy>
        </View>
      )}
    </Group>
  )
}
