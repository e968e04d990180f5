import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { useSafeAreaInsets } from "react-native-safe-area-context"
import { useStore } from "zustand"
import { IconButton } from "@/components/base/IconButton"
import { useColours } from "@/components/base/useColours"
import { Bar } from "@/components/layout/Bar"
import { Notice } from "@/components/layout/Notice"
import { Page, PageBody } from "@/components/layout/Page"
import { ReceiptImage } from "@/components/viewer/ReceiptImage"
import { ReceiptPdf } from "@/components/viewer/ReceiptPdf"
import { useReceiptActions } from "@/hooks/files/useReceiptActions"
import { useServices } from "@/hooks/useServices"
import type { ScreenProps } from "@/types/routes"
import { PDF } from "@/utils/files/file-type"

export function ReceiptViewerScreen({
  route,
  navigation,
}: ScreenProps<"ReceiptViewer">): ReactElement {
  const { t } = useTranslation()
  const { stores, pairs } = useServices()
  const actions = useReceiptActions()
  const backgroundColor = useColours().well
  const paddingBottom = useSafeAreaInsets().bottom
  const { receipt: opened, pairId } = route.params
  const receipt =
    useStore(stores.collection, () =>
      pairs.find(pairId ?? "")?.receipts.find(({ id }) => id === opened.id)
    ) ?? opened
  const name = receipt.fileName ?? t("media.receipt")

  async function remove(from: string): Promise<void> {
    const isGone = await actions.remove(from, receipt)
    if (isGone && navigation.isFocused()) navigation.goBack()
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
          onPress={() => actions.share(receipt)}
        />
        {pairId && (
          <IconButton
            testID="rename-receipt"
            icon="create-outline"
            label={t("files.renameReceipt")}
            onPress={() => actions.rename(pairId, receipt)}
          />
        )}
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
