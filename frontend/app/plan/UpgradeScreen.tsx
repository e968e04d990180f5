import { useEffect, useEffectEvent, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { ActivityIndicator, StyleSheet } from "react-native"
import { Button } from "@/components/base/Button"
import { Copy } from "@/components/base/Copy"
import { useColours } from "@/components/base/useColours"
import { useMessageText } from "@/components/base/useMessageText"
import { Bar } from "@/components/layout/Bar"
import { Notice } from "@/components/layout/Notice"
import { Group, Page, PageBody } from "@/components/layout/Page"
import { toast } from "@/components/layout/Toasts"
import { Benefits } from "@/components/plan/Benefits"
import { Footer } from "@/components/plan/Footer"
import { useIsPro, useServices } from "@/hooks/useServices"
import { useUpgrade } from "@/hooks/useUpgrade"
import type { ScreenProps } from "@/types/routes"
import { Legal } from "./Legal"
import { PairPlaces, PhotoPlaces } from "./OwnPlaces"

export function UpgradeScreen({
  route: { params },
  navigation,
}: ScreenProps<"Upgrade">): ReactElement {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const colours = useColours()
  const isPro = useIsPro()
  const { account } = useServices()
  const { product, busy, news, isPending, retry, subscribe, restore } =
    useUpgrade()
  const fault = product && !product.ok ? product.problem : undefined
  const isSoldHere = fault?.kind !== "notSoldHere"

  // Pro can also arrive by itself, when a pending purchase is approved.
  const carryOn = useEffectEvent(() => {
    toast(t("plan.welcome"))
    if (params.then) navigation.replace("PairEditor", params.then)
    else navigation.goBack()
  })
  useEffect(() => {
    if (isPro) carryOn()
  }, [isPro])

  return (
    <Page testID="upgrade-screen">
      <Bar title={t("plan.title")} exit="close" onExit={navigation.goBack} />
      <PageBody>
        <Benefits hasCloud={account.isAvailable}>
          {params.reason === "photos" ? <PhotoPlaces /> : <PairPlaces />}
        </Benefits>
        <Group>
          <Copy kind="meta" colour="muted" style={styles.centred}>
            {t("plan.terms")}
          </Copy>
          <Legal />
        </Group>
      </PageBody>
      <Footer>
        {!product && (
          <ActivityIndicator
            aria-label={t("common.loading")}
            color={colours.accent}
          />
        )}
        {product?.ok && (
          <Copy testID="price" kind="subtitle" style={styles.centred}>
            {t("plan.monthly", product.value)}
          </Copy>
        )}
        {fault &&
          messageText(fault) !== (news && messageText(news.message)) && (
            <Notice
              isError={isSoldHere}
              text={messageText(fault)}
              actions={
                isSoldHere ? [{ label: t("common.retry"), onPress: retry }] : []
              }
            />
          )}
        {news && (
          <Notice
            isError={news.isError}
            text={messageText(news.message)}
            actions={
              fault ? [{ label: t("common.retry"), onPress: retry }] : []
            }
          />
        )}
        {isPending && !news && <Notice text={t("plan.pending")} />}
        {isSoldHere && (
          <>
            <Button
              testID="subscribe"
              look={isPending ? "neutral" : "filled"}
              label={t(isPending ? "plan.again.action" : "plan.subscribe")}
              busy={busy === "subscribe"}
              disabled={!product?.ok || busy !== null}
              onPress={subscribe}
            />
            <Button
              testID="restore-purchases"
              look="plain"
              label={t("plan.restore")}
              busy={busy === "restore"}
              disabled={busy !== null}
              onPress={restore}
            />
          </>
        )}
      </Footer>
    </Page>
  )
}

const styles = StyleSheet.create({
  centred: { textAlign: "center" },
})
