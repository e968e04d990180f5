import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { Copy } from "@/components/base/Copy"
import { Section } from "@/components/layout/Page"
import { MarkChips } from "@/components/pair/MarkChips"
import { PairHeading } from "@/components/pair/PairHeading"
import { FactLine } from "@/components/pair/facts/FactLine"
import { FactRows } from "@/components/pair/facts/FactRows"
import type { FactsProps } from "@/components/pair/facts/pair-facts"
import { StorySection } from "@/components/pair/story/StorySection"
import { PartingCard } from "@/components/parting/PartingCard"
import { Timeline } from "@/components/wears/Timeline"
import { SPACE } from "@/constants/theme"
import { formatDayOf } from "@/domain/dates/clock"
import { storyDraftOf } from "@/domain/pair/story"
import { usePairActions } from "@/hooks/collection/usePairActions"
import { useChangeFact } from "@/hooks/pair/useChangeFact"
import { useParting } from "@/hooks/pair/useParting"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useClock } from "@/hooks/useClock"
import { useStore } from "zustand"
import { useServices } from "@/hooks/useServices"
import type { Pair } from "@/types/pair"
import { PairWears } from "../wears/PairWears"
import { PairReceipts } from "./PairReceipts"
import { PairRelated } from "./PairRelated"

/** All of a pair's page that stands under its photos. */
export function PairBody({ pair }: { pair: Pair }): ReactElement {
  const { t } = useTranslation()
  const { stores } = useServices()
  const navigation = useAppNavigation()
  const draft = useStore(stores.drafts, ({ waiting }) =>
    storyDraftOf(waiting, pair.id)
  )
  const clock = useClock()
  const actions = usePairActions()
  const changeFact = useChangeFact()
  const parting = useParting()
  const facts: FactsProps = {
    pair,
    locale: clock.locale,
    onChange: (fact) => changeFact(pair, fact),
  }
  return (
    <View style={styles.body}>
      <View style={styles.top}>
        <PairHeading pair={pair} />
        <PartingCard
          pair={pair}
          locale={clock.locale}
          onCorrect={() => parting.open(pair)}
          onTakeBack={() => parting.takeBack(pair)}
        />
        <View>
          <FactLine {...facts} />
          <MarkChips
            marks={pair}
            onChange={(marks) => actions.mark(pair, marks)}
          />
        </View>
        <PairWears pair={pair} />
      </View>
      <View style={styles.story}>
        <StorySection
          story={pair.story}
          unsaved={draft?.now.form.story}
          onWrite={() => navigation.navigate("PairStory", { pairId: pair.id })}
        />
        <Timeline pair={pair} locale={clock.locale} />
      </View>
      <Section title={t("pairPage.details")}>
        <FactRows {...facts} />
      </Section>
      <PairReceipts pair={pair} />
      <PairRelated pair={pair} />
      <Copy kind="meta" colour="muted">
        {t("pairPage.addedOn", { day: formatDayOf(pair.createdAt, clock) })}
      </Copy>
    </View>
  )
}

const styles = StyleSheet.create({
  body: { padding: SPACE.lg, gap: SPACE.xl },
  top: { gap: SPACE.sm },
  story: { gap: SPACE.md },
})
