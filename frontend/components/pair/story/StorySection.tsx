import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { Touch } from "@/components/base/Touch"
import { SPACE, RADIUS } from "@/constants/theme"
import { Copy } from "../../base/Copy"
import { Icon } from "../../base/Icon"
import { IconButton } from "../../base/IconButton"
import { useColours } from "../../base/useColours"
import { Notice } from "../../layout/Notice"

type Props = {
  story: string | undefined
  /** Words that wait as a draft. They show in the story's place. */
  unsaved: string | undefined
  onWrite(): void
}

/** The story as prose, or the invitation to tell it. */
export function StorySection({ story, unsaved, onWrite }: Props): ReactElement {
  const { t } = useTranslation()
  const backgroundColor = useColours().accentWash
  const words = unsaved || story

  if (!words) {
    return (
      <Touch
        testID="write-story"
        onPress={onWrite}
        style={[styles.invitation, { backgroundColor }]}
      >
        <Icon name="create-outline" colour="accent" />
        <View style={styles.grow}>
          <Copy kind="strong" colour="accent">
            {t("pairPage.story.tell")}
          </Copy>
          <Copy kind="small" colour="muted">
            {t("pairPage.story.tellHint")}
          </Copy>
        </View>
      </Touch>
    )
  }

  return (
    <View style={styles.story}>
      <View style={styles.heading}>
        <Copy kind="label" colour="muted" style={styles.grow}>
          {t("pair.field.story")}
        </Copy>
        <IconButton
          testID="write-story"
          icon="create-outline"
          colour="accent"
          label={t("pairPage.story.edit")}
          onPress={onWrite}
        />
      </View>
      {unsaved !== undefined && (
        <View style={styles.notice}>
          <Notice
            text={t("pairPage.story.unsaved")}
            actions={[{ label: t("editor.resume"), onPress: onWrite }]}
          />
        </View>
      )}
      <Copy testID="story" kind="prose" selectable>
        {words}
      </Copy>
    </View>
  )
}

const styles = StyleSheet.create({
  invitation: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
    padding: SPACE.lg,
    borderRadius: RADIUS.tile,
  },
  grow: { flex: 1 },
  story: { marginTop: -SPACE.sm },
  heading: {
    flexDirection: "row",
    alignItems: "center",
    marginRight: -SPACE.md,
  },
  notice: { marginBottom: SPACE.md },
})
