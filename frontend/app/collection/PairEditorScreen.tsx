import { useMemo, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import type { PairSession } from "@/api/editor/pair-editor-service"
import { Button } from "@/components/base/Button"
import { PairFields } from "@/components/editor/PairFields"
import { Notice } from "@/components/layout/Notice"
import { Page } from "@/components/layout/Page"
import { toast } from "@/components/layout/Toasts"
import { useEditor } from "@/hooks/editor/useEditor"
import { useSession } from "@/hooks/editor/useSession"
import { useGo } from "@/hooks/useGo"
import { useServices } from "@/hooks/useServices"
import type { Draft, PairForm } from "@/types/draft"
import type { ScreenProps } from "@/types/routes"
import { findTwin } from "@/utils/browse/twin"
import type { Habits } from "@/utils/editor/habits"
import { readPairForm } from "@/utils/editor/pair-form"
import { titleOf } from "@/utils/entries"
import { formatSize, readSize } from "@/utils/input/size"
import { EditorPhotos, EditorReceipts } from "../editor/Attachments"
import { EditorFrame } from "../editor/EditorFrame"
import { BoughtNotice } from "../wishlist/BoughtNotice"

const RULES = {
  fields: {
    brand: "field-brand",
    model: "field-model",
    colourway: "field-colourway",
    size: "field-size",
    styleCode: "field-style-code",
    storageLocation: "field-location",
    price: "field-price",
    currency: "field-currency",
    purchaseDate: "field-purchase-date",
    store: "field-store",
    story: "field-story",
  },
  errorsOf: ({ start, now, isNew }: Draft<PairForm>, habits: Habits) =>
    readPairForm(now.form, isNew ? null : start.form, habits).errors,
}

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
  const go = useGo()
  const editor = useEditor(session, RULES)
  const { isNew, recordId, fromWish } = editor.draft
  const { brand, model, colourway, styleCode, size, sizeSystem } =
    editor.control.form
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

  async function save(then: "show" | "addAnother"): Promise<void> {
    const outcome = await editor.save(pairs.save)
    if (!outcome?.ok) return
    const pairId = outcome.value.id
    if (then === "show") return go.popTo("PairDetail", { pairId })
    toast(t("editor.saved", { name: titleOf(outcome.value) }))
    const next = { job: then }
    if (pairs.canAdd()) go.replace("PairEditor", next)
    else go.replace("Upgrade", { reason: "pairs", then: next })
  }

  async function startOver(): Promise<void> {
    if (!(await editor.discard())) return
    if (!isNew) go.replace("PairEditor", { job: "edit", pairId: recordId })
    else if (!pairs.canAdd()) go.goBack()
    else if (!fromWish) go.replace("PairEditor", { job: "addAnother" })
    else go.replace("PairEditor", { job: "buy", wishId: fromWish.id })
  }

  return (
    <EditorFrame
      title={t(isNew ? "editor.addPair" : "editor.editPair")}
      editor={editor}
      onSave={() => save("show")}
      onStartOver={startOver}
    >
      <BoughtNotice session={session} />
      <EditorPhotos session={session} />
      <PairFields
        control={editor.control}
        hint={
          twin && (
            <Notice
              testID="twin-hint"
              text={t("editor.twin", {
                name: [titleOf(twin), twin.colourway, formatSize(twin)]
                  .filter(Boolean)
                  .join(", "),
              })}
            />
          )
        }
      />
      <EditorReceipts session={session} />
      {isNew && (
        <Button
          testID="save-and-add"
          look="soft"
          label={t("editor.saveAndAdd")}
          disabled={editor.saving}
          onPress={() => save("addAnother")}
        />
      )}
    </EditorFrame>
  )
}
