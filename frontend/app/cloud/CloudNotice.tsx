import type { ReactElement, ReactNode } from "react"
import { useTranslation } from "react-i18next"
import { Notice, NoticeStack } from "@/components/layout/Notice"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { hasStopped } from "@/domain/cloud/cloud-status"
import { useCloudStatus } from "./useCloudStatus"

/** Tells the grid that this device's changes are not reaching the cloud. */
export function CloudNotice({
  otherwise,
}: {
  otherwise: ReactNode
}): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const status = useCloudStatus()

  if (!hasStopped(status)) return <>{otherwise}</>
  return (
    <NoticeStack>
      <Notice
        testID="cloud-notice"
        isError={status.name !== "moved"}
        text={status.title}
        detail={status.reason}
        actions={[
          {
            label: t("common.review"),
            onPress: () => navigation.navigate("Cloud"),
          },
        ]}
      />
    </NoticeStack>
  )
}
