import type { ReactElement, ReactNode } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { Notice, NoticeStack } from "@/components/layout/Notice"
import { useGo } from "@/hooks/useGo"
import { useServices } from "@/hooks/useServices"
import { isBackupDevice } from "@/utils/backup/designation"

/** What must not go unseen outside the Cloud backup screen: a pause. */
export function CloudNotice({
  otherwise,
}: {
  otherwise: ReactNode
}): ReactElement {
  const { t } = useTranslation()
  const go = useGo()
  const { stores } = useServices()
  const { conflict } = useStore(stores.cloud)
  const isDesignated = useStore(stores.account, isBackupDevice)

  if (!(conflict && isDesignated)) return <>{otherwise}</>
  return (
    <NoticeStack>
      <Notice
        testID="cloud-notice"
        text={t("cloud.paused")}
        actions={[
          { label: t("common.review"), onPress: () => go.navigate("Cloud") },
        ]}
      />
    </NoticeStack>
  )
}
