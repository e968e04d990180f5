import { useEffect, useRef, useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import type { CarouselRef } from "react-native-reanimated-carousel"
import { useStore } from "zustand"
import { Button } from "@/components/base/Button"
import { Copy } from "@/components/base/Copy"
import { IconButton } from "@/components/base/IconButton"
import { Touch } from "@/components/base/Touch"
import { Bar } from "@/components/layout/Bar"
import { EmptyState } from "@/components/layout/EmptyState"
import { Page, PageBody, Section } from "@/components/layout/Page"
import { ReceiptRows } from "@/components/media/ReceiptRows"
import { MarkChips } from "@/components/pair/MarkChips"
import { PairFacts } from "@/components/pair/PairFacts"
import { PairHero } from "@/components/pair/PairHero"
import { SPACE } from "@/constants/theme"
import { useClock } from "@/hooks/useClock"
import { usePairActions } from "@/hooks/collection/usePairActions"
import { useServices } from "@/hooks/useServices"
import type { ScreenProps } from "@/types/routes"
import { titleOf } from "@/domain/entries"
import { groupKey } from "@/utils/text"

export function PairDetailScreen({
  route,
  navigation,
}: ScreenProps<"PairDetail">): ReactElement {
  const { t } = useTranslation()
  const { stores, browse, pairs } = useServices()
  const clock = useClock()
  const actions = usePairActions()
  const { pairId, viewed } = route.params
  const stored = useStore(stores.collection, () => pairs.find(pairId))
  // Keeps the page whole while it slides away after a delete.
  const [deleting, setDeleting] = useState<typeof stored>()
  const pair = stored ?? deleting
  const carousel = useRef<CarouselRef>(null)

  useEffect(() => {
    if (viewed === undefined) return
    carousel.current?.scrollTo({ index: viewed, animated: false })
  }, [viewed])

  if (!pair) {
    return (
      <Page>
        <Bar onExit={navigation.goBack} />
        <EmptyState title={t("pair.gone")} />
      </Page>
    )
  }

  function showAll(facet: "brand" | "location", value: string): void {
    browse.showOnly({ [facet]: [groupKey(value)] })
    navigation.popTo("Tabs", { screen: "Collection" })
  }

  const remove = async () => {
    setDeleting(pair)
    if (await actions.remove([pair]))
      navigation.popTo("Tabs", { screen: "Collection" })
    else setDeleting(undefined)
  }

  const openPhoto = (index: number) =>
    navigation.navigate("PhotoViewer", {
      title: titleOf(pair),
      photos: pair.photos,
      index,
      detail: route.key,
    })

  return (
    <Page testID="pair-detail">
      <Bar onExit={navigation.goBack}>
        <IconButton
          testID="delete"
          icon="trash-outline"
          label={t("common.delete")}
          onPress={remove}
        />
        <IconButton
          testID="duplicate"
          icon="copy-outline"
          label={t("pair.duplicate")}
          onPress={() => actions.add({ job: "duplicate", pairId })}
        />
        <Button
          testID="edit"
          look="soft"
          label={t("common.edit")}
          onPress={() => actions.edit(pair)}
        />
      </Bar>
      <PageBody
        hero={
          <PairHero pair={pair} carousel={carousel} onOpenPhoto={openPhoto} />
        }
      >
        <View style={styles.name}>
          <Touch
            aria-label={t("pair.showAllOf", { value: pair.brand })}
            onPress={() => showAll("brand", pair.brand)}
            style={styles.brand}
          >
            <Copy kind="strong" colour="accent">
              {pair.brand}
            </Copy>
          </Touch>
          <Copy kind="title" selectable>
            {pair.model}
          </Copy>
          {!!pair.colourway && (
            <Copy kind="prose" colour="muted" selectable>
              {pair.colourway}
            </Copy>
          )}
          <View style={styles.marks}>
            <MarkChips
              marks={pair}
              onChange={(marks) => actions.mark(pair, marks)}
            />
          </View>
        </View>
        <PairFacts
          pair={pair}
          clock={clock}
          onLocation={(location) => showAll("location", location)}
        />
        {!pair.sizeValue && !pair.purchasePrice && !pair.story && (
          <Button
            look="neutral"
            icon="create-outline"
            label={t("pair.addDetails")}
            onPress={() => actions.edit(pair)}
          />
        )}
        {!!pair.story && (
          <Section title={t("pair.field.story")}>
            <Copy testID="story" kind="prose" selectable>
              {pair.story}
            </Copy>
          </Section>
        )}
        {pair.receipts.length > 0 && (
          <Section title={t("media.receipts")}>
            <ReceiptRows
              receipts={pair.receipts}
              clock={clock}
              onOpen={(receipt) =>
                navigation.navigate("ReceiptViewer", { receipt, pairId })
              }
            />
          </Section>
        )}
      </PageBody>
    </Page>
  )
}

const styles = StyleSheet.create({
  name: { marginTop: -SPACE.md },
  brand: {
    alignSelf: "flex-start",
    justifyContent: "flex-end",
    maxWidth: "100%",
    paddingTop: SPACE.md,
    paddingBottom: 2,
  },
  marks: { marginTop: SPACE.sm, marginBottom: -SPACE.sm },
})
