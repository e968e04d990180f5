import { useEffect, useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import type { WishSession } from "@/api/wish/wish-service"
import { Button } from "@/components/base/Button"
import { Page } from "@/components/layout/Page"
import { useSheet } from "@/components/sheet/useSheet"
import { WishFields } from "@/components/wish/WishFields"
import { SPACE } from "@/constants/theme"
import { useEditor } from "@/hooks/editor/useEditor"
import { useSession } from "@/hooks/editor/useSession"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useOpenLink } from "@/hooks/useOpenLink"
import { usePairRoom, useServices } from "@/hooks/useServices"
import { useOutcomeToast } from "@/hooks/useOutcomeToast"
import type { ScreenProps } from "@/types/routes"
import type { Wish } from "@/types/wish"
import { titleOf } from "@/domain/entries"
import { reminderTime } from "@/domain/wish/lead"
import { readWishForm } from "@/domain/wish/wish-form"
import { EditorPhotos } from "../editor/Attachments"
import { EditorFrame } from "../editor/EditorFrame"

const FIELDS = {
  brand: "field-brand",
  model: "field-model",
  colourway: "field-colourway",
  targetSize: "field-size",
  price: "field-price",
  currency: "field-currency",
  dropAt: "field-drop-at",
  customLead: "field-lead",
  retailer: "field-retailer",
  links: "field-link",
  notes: "field-story",
}

export function WishEditorScreen({
  route,
}: ScreenProps<"WishEditor">): ReactElement {
  const { wishes } = useServices()
  const session = useSession(() => wishes.open(route.params))
  return session ? <WishEditor session={session} /> : <Page>{null}</Page>
}

function WishEditor({ session }: { session: WishSession }): ReactElement {
  const { t } = useTranslation()
  const { wishes, pairs, reminders, system } = useServices()
  const navigation = useAppNavigation()
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()
  const openLink = useOpenLink()
  const room = usePairRoom()
  const editor = useEditor(session, {
    fields: FIELDS,
    errorsOf: ({ start, now, isNew }, habits) =>
      readWishForm(now.form, isNew ? null : start.form, habits, system.now())
        .errors,
  })
  const { isNew, recordId: wishId } = editor.draft
  const [lastZone, setLastZone] = useState("")
  useEffect(() => void wishes.lastZone().then(setLastZone), [wishes])

  async function save(then: (wish: Wish) => void): Promise<void> {
    const outcome = await editor.save(wishes.save)
    if (outcome?.ok) then(outcome.value)
  }

  function backToList(wish: Wish): void {
    if (reminderTime(wish) > system.now().getTime())
      void reminders.askPermission()
    navigation.goBack()
  }

  function buy(): void {
    const then = { job: "buy", wishId } as const
    if (pairs.canAdd()) navigation.replace("PairEditor", then)
    else navigation.replace("Upgrade", { reason: "pairs", then })
  }

  async function remove(): Promise<void> {
    const confirmed = await sheet.confirm({
      title: t("pair.deleteTitle", { name: titleOf(editor.draft.start.form) }),
      body: t("wishlist.deleteBody"),
      action: t("common.delete"),
    })
    if (!confirmed || !toastOutcome(await wishes.remove([wishId]))) return
    await session.discard()
    navigation.goBack()
  }

  async function startOver(): Promise<void> {
    if (!(await editor.discard())) return
    navigation.replace(
      "WishEditor",
      isNew ? { job: "addAnother" } : { job: "edit", wishId }
    )
  }

  return (
    <EditorFrame
      title={t(isNew ? "wishlist.addTitle" : "wishlist.editTitle")}
      editor={editor}
      onSave={() => save(backToList)}
      onStartOver={startOver}
    >
      {!isNew && (
        <View style={styles.actions}>
          <Button
            testID="mark-bought"
            look="soft"
            icon="bag-check-outline"
            label={t("wishlist.bought")}
            needsPro={room === 0}
            onPress={() => save(buy)}
            style={styles.bought}
          />
          <Button
            testID="delete"
            look="neutral"
            label={t("common.delete")}
            onPress={remove}
          />
        </View>
      )}
      <EditorPhotos session={session} />
      <WishFields
        control={editor.control}
        saved={editor.draft.start.form}
        caveat={
          reminders.caveat
            ? t(`wishlist.caveat.${reminders.caveat}`)
            : undefined
        }
        lastZone={lastZone}
        onOpenLink={openLink}
      />
    </EditorFrame>
  )
}

const styles = StyleSheet.create({
  actions: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.sm },
  bought: { flexGrow: 1 },
})
