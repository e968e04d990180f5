import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { ScrollView, StyleSheet, View } from "react-native"
import { useSafeAreaInsets } from "react-native-safe-area-context"
import type { PairSession } from "@/api/editor/pair-editor-service"
import { Button } from "@/components/base/Button"
import { Copy } from "@/components/base/Copy"
import { FieldMessage } from "@/components/base/Field"
import { useMessageText } from "@/components/base/useMessageText"
import { useProseCounter } from "@/components/editor/ProseField"
import { Bar } from "@/components/layout/Bar"
import { Notice } from "@/components/layout/Notice"
import { COLUMN, Page } from "@/components/layout/Page"
import { StoryPaper } from "@/components/pair/story/StoryPaper"
import { SPACE } from "@/constants/theme"
import { KeyboardAvoidingView } from "@/device/views/Keyboard"
import { checkText } from "@/domain/editor/text-field"
import { titleOf } from "@/domain/entries"
import { useSession } from "@/hooks/editor/useSession"
import { useStory, type Story } from "@/hooks/pair/useStory"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices } from "@/hooks/useServices"
import type { Pair } from "@/types/pair"
import type { ScreenProps } from "@/types/routes"
import { PairGone } from "./PairGone"

export function StoryScreen({ route }: ScreenProps<"PairStory">): ReactElement {
  const { pairs } = useServices()
  // The words must outlast a pair that is deleted under them.
  const [pair] = useState(() => pairs.find(route.params.pairId))
  return pair ? <Opening pair={pair} /> : <PairGone />
}

function Opening({ pair }: { pair: Pair }): ReactElement {
  const { story } = useServices()
  const session = useSession(() => story.open(pair))
  return session ? (
    <Writing name={titleOf(pair)} session={session} />
  ) : (
    <Page>{null}</Page>
  )
}

function Writing({
  name,
  session,
}: {
  name: string
  session: PairSession
}): ReactElement {
  const { t } = useTranslation()
  const story = useStory(session)
  const counter = useProseCounter(story.text)
  const read = checkText("story", story.text)
  const paddingBottom = useSafeAreaInsets().bottom
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.fill}>
      <Page testID="story-screen">
        <Bar title={name} onExit={useAppNavigation().goBack}>
          <Button
            testID="save"
            label={t("pairPage.story.done")}
            busy={story.isSaving}
            onPress={story.finish}
          />
        </Bar>
        <View style={[COLUMN, styles.fill, { paddingBottom }]}>
          <ScrollView keyboardShouldPersistTaps="always" style={styles.notices}>
            <StoryNotice story={story} />
          </ScrollView>
          <StoryPaper
            text={story.text}
            readOnly={story.isSaving}
            onType={story.type}
          />
          {!!counter && (
            <View style={styles.counter}>
              <FieldMessage
                error={read.ok || story.problem ? undefined : read.problem}
                note={counter}
              />
            </View>
          )}
        </View>
      </Page>
    </KeyboardAvoidingView>
  )
}

/** The one thing that most needs saying, since the keyboard leaves little room. */
function StoryNotice({ story }: { story: Story }): ReactElement | null {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const { problem, rival } = story
  const discard = { label: t("editor.discard"), onPress: story.discard }

  if (story.isPairGone) {
    return (
      <Notice
        isError
        text={t("pairPage.story.deleted")}
        detail={problem && messageText(problem)}
        actions={[
          { label: t("pairPage.story.addAgain"), onPress: story.addPairAgain },
        ]}
      />
    )
  }
  if (rival) {
    return (
      <>
        <Notice
          isError={!!problem}
          text={
            problem
              ? messageText(problem)
              : t("pairPage.story.changedElsewhere")
          }
          actions={[
            { label: t("pairPage.story.keepMine"), onPress: story.keepMine },
            { label: t("pairPage.story.keepBoth"), onPress: story.keepBoth },
          ]}
        />
        <Copy kind="small" colour="muted" selectable style={styles.rival}>
          {t("pairPage.story.rival", { rival })}
        </Copy>
      </>
    )
  }
  if (problem?.kind === "proseTooLong") {
    return (
      <Notice
        isError
        text={messageText({ ...problem, key: "editor.proseTooLong" })}
        actions={[discard]}
      />
    )
  }
  if (problem) return <Notice isError text={messageText(problem)} />
  if (!story.isResumed) return null
  return <Notice text={t("pairPage.story.unsaved")} actions={[discard]} />
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  notices: { flexGrow: 0, maxHeight: "50%", paddingHorizontal: SPACE.lg },
  rival: { paddingTop: SPACE.sm },
  counter: { paddingHorizontal: SPACE.lg, paddingVertical: SPACE.sm },
})
