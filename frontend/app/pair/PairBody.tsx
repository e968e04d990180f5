import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"
import { MarkChips } from "@/components/pair/MarkChips"
import { PairHeading } from "@/components/pair/PairHeading"
import { FactLine } from "@/components/pair/facts/FactLine"
import { StorySection } from "@/components/pair/story/StorySection"
import { PartingCard } from "@/components/parting/PartingCard"
import { Timeline } from "@/components/wears/Timeline"
import { SPACE } from "@/constants/theme"
import { storyDraftOf } from "@/domain/pair/story"
import { usePairActions } from "@/hooks/collection/usePairActions"
import { useChangeFact } from "@/hooks/pair/useChangeFact"
import { useParting } from "@/hooks/pair/useParting"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useStore } from "zustand"
import { useServices, useLocale } from "@/hooks/useServices"
import type { Pair } from "@/types/pair"
import { PairWears } from "../wears/PairWears"
import { PairParticulars } from "./PairParticulars"

/** All of a pair's page that stands under its photos. */
export function PairBody({ pair }: { pair: Pair }): ReactElement {
  const { stores } = useServices()
  const navigation = useAppNavigation()
  const draft = useStore(stores.drafts, ({ waiting }) =>
    storyDraftOf(waiting, pair.id)
  )
  const locale = useLocale()
  const actions = usePairActions()
  const changeFact = useChangeFact()
  const parting = useParting()
  return (
    <View style={styles.body}>
      <View style={styles.top}>
        <PairHeading pair={pair} />
        <PartingCard
          pair={pair}
          locale={locale}
          onCorrect={() => parting.open(pair)}
          onTakeBack={() => parting.takeBack(pair)}
        />
        <View>
          <FactLine
            pair={pair}
            locale={locale}
            onChange={(fact) => changeFact(pair, fact)}
          />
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
        <Timeline pair={pair} locale={locale} />
      </View>
      <PairParticulars pair={pair} />
    </View>
  )
}

const styles = StyleSheet.create({
  body: { padding: SPACE.lg, gap: SPACE.xl },
  top: { gap: SPACE.sm },
  story: { gap: SPACE.md },
})
