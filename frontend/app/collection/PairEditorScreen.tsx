import { useMemo, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import type { PairSession } from "@/api/editor/pair-editor-service"
import { PairFields, PAIR_INPUT_IDS } from "@/components/editor/PairFields"
import { KeptChips } from "@/components/editor/pair/KeptChips"
import { NextBar } from "@/components/editor/pair/NextBar"
import { Notice } from "@/components/layout/Notice"
import { Page, Group } from "@/components/layout/Page"
import { toast } from "@/components/layout/Toasts"
import { batchAfter } from "@/domain/editor/batch"
import { isPast } from "@/domain/parting/past"
import { useBatch } from "@/hooks/editor/useBatch"
import { useEditor } from "@/hooks/editor/useEditor"
import { useSession } from "@/hooks/editor/useSession"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useIsPro, useServices } from "@/hooks/useServices"
import { useShowSaved } from "@/hooks/waiting/useShowSaved"
import type { ScreenProps } from "@/types/routes"
import { findTwin } from "@/domain/pair/twin"
import { pairRoom } from "@/domain/plan/allowance"
import { readPairForm } from "@/domain/editor/pair-form"
import { titleOf } from "@/domain/entries"
import { formatSize, readSize } from "@/domain/size/size"
import { EditorPhotos, EditorReceipts } from "../editor/Attachments"
import { EditorFrame } from "../editor/EditorFrame"
import { BoughtNotice } from "../wishlist/BoughtNotice"

export function PairEditorScreen({
  route,
}: ScreenProps<"PairEditor">): ReactElement {
  const { pairEditor } = useServices()
  const session = useSession(() => pairEditor.open(route.params))
  return session ? <PairEditor session={session} /> : <Page>{null}</Page>
}

function PairEditor({ session }: { session: PairSession }): ReactElement {
  const { t } = useTranslation()
  const { pairs } = useServices()
  const navigation = useAppNavigation()
  const showSaved = useShowSaved()
  const editor = useEditor(session, {
    fields: PAIR_INPUT_IDS,
    errorsOf: ({ start, now, isNew, recordId }, habits) =>
      readPairForm(
        now.form,
        isNew ? null : start.form,
        habits,
        pairs.find(recordId)?.parting
      ).errors,
  })
  const { isNew, recordId, fromWish, copyOf, batch } = editor.draft
  const { control, kept, clear } = useBatch(editor.draft, editor.control)
  const { brand, model, colourway, styleCode, size, sizeSystem } =
    editor.control.form
  // Once saved, the pair holds a place itself while this screen slides away.
  const room = pairRoom(
    useIsPro(),
    editor.control.pairs.length - (pairs.find(recordId) ? 1 : 0)
  )
  const all = editor.control.pairs

  const twin = useMemo(() => {
    if (!isNew) return undefined
    const read = readSize(size, sizeSystem)
    const details = { brand, model, colourway, styleCode }
    return findTwin(all, { ...details, ...(read.ok && read.value) }, recordId)
  }, [
    isNew,
    all,
    recordId,
    brand,
    model,
    colourway,
    styleCode,
    size,
    sizeSystem,
  ])

  async function save(then: "show" | "next"): Promise<void> {
    const outcome = await editor.save(pairs.save)
    if (!outcome?.ok) return
    if (then === "show") return showSaved(outcome.value)
    const next = {
      job: then,
      batch: batchAfter(editor.draft, outcome.value, control.habits),
    }
    if (pairs.canAdd()) return navigation.replace("PairEditor", next)
    toast(t("editor.saved", { name: next.batch.last }))
    navigation.replace("Upgrade", { reason: "pairs", then: next })
  }

  async function startOver(): Promise<void> {
    if (!(await editor.discard())) return
    if (!isNew)
      navigation.replace("PairEditor", { job: "edit", pairId: recordId })
    else if (!pairs.canAdd()) navigation.goBack()
    else if (batch) navigation.replace("PairEditor", { job: "next", batch })
    else if (copyOf)
      navigation.replace("PairEditor", { job: "duplicate", pairId: copyOf })
    else if (!fromWish) navigation.replace("PairEditor", { job: "addAnother" })
    else navigation.replace("PairEditor", { job: "buy", wishId: fromWish.id })
  }

  return (
    <EditorFrame
      title={t(isNew ? "editor.addPair" : "editor.editPair")}
      editor={editor}
      onSave={() => save("show")}
      onStartOver={startOver}
      footer={
        isNew && (
          <NextBar
            batch={batch}
            needsPro={room <= 1}
            disabled={editor.saving}
            onPress={() => save("next")}
          />
        )
      }
    >
      {isNew && room <= 1 && (
        <Notice
          testID="last-place"
          text={t(room === 1 ? "places.last" : "places.noneLeft")}
        />
      )}
      <BoughtNotice session={session} />
      <Group>
        <KeptChips form={control.form} kept={kept} onClear={clear} />
        <EditorPhotos session={session} />
      </Group>
      <PairFields
        control={control}
        kept={kept}
        hint={
          twin && (
            <Notice
              testID="twin-hint"
              text={t(isPast(twin) ? "parting.twin" : "editor.twin", {
                name: [titleOf(twin), twin.colourway, formatSize(twin)]
                  .filter(Boolean)
                  .join(", "),
              })}
            />
          )
        }
      />
      <EditorReceipts session={session} />
    </EditorFrame>
  )
}
