import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { useSafeAreaInsets } from "react-native-safe-area-context"
import { IconButton } from "@/components/base/IconButton"
import { useColours } from "@/components/base/useColours"
import { Bar } from "@/components/layout/Bar"
import { Notice } from "@/components/layout/Notice"
import { Page, PageBody } from "@/components/layout/Page"
import { useSheet } from "@/components/sheet/useSheet"
import { ReceiptImage } from "@/components/viewer/ReceiptImage"
import { ReceiptPdf } from "@/components/viewer/ReceiptPdf"
import { useServices } from "@/hooks/useServices"
import { useOutcomeToast } from "@/hooks/useOutcomeToast"
import type { ScreenProps } from "@/types/routes"
import { PDF } from "@/utils/files/file-type"

export function ReceiptViewerScreen({
  route,
  navigation,
}: ScreenProps<"ReceiptViewer">): ReactElement {
  const { t } = useTranslation()
  const { media, pairs } = useServices()
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()
  const backgroundColor = useColours().well
  const paddingBottom = useSafeAreaInsets().bottom
  const { receipt, pairId } = route.params
  const name = receipt.fileName ?? t("media.receipt")

  async function remove(from: string): Promise<void> {
    const confirmed = await sheet.confirm({
      title: t("media.removeReceiptTitle"),
      body: t("media.removeReceiptBody", { name }),
      action: t("common.remove"),
    })
    if (
      confirmed &&
      toastOutcome(await pairs.removeReceipt(from, receipt.id))
    ) {
      navigation.goBack()
    }
  }

  const fault = (text: string) => (
    <PageBody>
      <Notice isError text={text} />
    </PageBody>
  )

  return (
    <Page testID="receipt-viewer">
      <Bar title={name} onExit={navigation.goBack}>
        <IconButton
          testID="share"
          icon="share-outline"
          label={t("viewer.share")}
          onPress={() => media.share(receipt).then(toastOutcome)}
        />
        {pairId && (
          <IconButton
            testID="remove-receipt"
            icon="trash-outline"
            label={t("media.removeFile", { name })}
            onPress={() => remove(pairId)}
          />
        )}
      </Bar>
      <View style={[styles.paper, { backgroundColor, paddingBottom }]}>
        {receipt.mimeType === PDF ? (
          <ReceiptPdf
            file={receipt.file}
            missing={fault(t("media.missing"))}
            unreadable={fault(t("viewer.unreadable"))}
          />
        ) : (
          <ReceiptImage
            file={receipt.file}
            label={name}
            fallback={fault(t("media.missing"))}
          />
        )}
      </View>
    </Page>
  )
}

const styles = StyleSheet.create({
  paper: { flex: 1 },
})
