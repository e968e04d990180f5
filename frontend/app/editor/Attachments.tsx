import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"

import type { Names } from "@/api/editor/editor-parts"
import type { EditorSession } from "@/api/editor/editor-session"
import { Button } from "@/components/base/Button"
import { IconButton } from "@/components/base/IconButton"
import { Group, Section } from "@/components/layout/Page"
import { PhotoStrip } from "@/components/media/PhotoStrip"
import { ReceiptRows } from "@/components/media/ReceiptRows"
import { usePhotoActions, useAddFiles } from "@/hooks/editor/useAttachments"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useClock } from "@/hooks/useClock"
import { IntakeNews } from "./IntakeNews"

type Props<Form> = { session: EditorSession<Form> }

export function EditorPhotos<Form extends Names>({
  session,
}: Props<Form>): ReactElement {
  const photos = useStore(session.store, ({ draft }) => draft.now.photos)
  const actions = usePhotoActions(session, () => {
    const { kind, start, now } = session.store.getState().draft
    return { kind, names: now.form, photos, saved: start.photos }
  })
  return (
    <Group>
      <PhotoStrip
        photos={photos}
        needsPro={actions.needsPro}
        onAdd={actions.add}
        onPress={actions.menu}
        onMove={actions.move}
      />
      <IntakeNews
        intake={session}
        list="photos"
        framing={{ cover: photos[0], open: actions.frame }}
      />
    </Group>
  )
}

export function EditorReceipts<Form extends Names>({
  session,
}: Props<Form>): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const clock = useClock()
  const receipts = useStore(session.store, ({ draft }) => draft.now.receipts)
  const add = useAddFiles(session, "receipts")
  return (
    <Section title={t("media.receipts")}>
      <IntakeNews intake={session} list="receipts" />
      {receipts.length > 0 && (
        <ReceiptRows
          receipts={receipts}
          clock={clock}
          onOpen={(receipt) =>
            navigation.navigate("ReceiptViewer", { receipt })
          }
          control={({ id }, name) => (
            <IconButton
              icon="trash-outline"
              colour="muted"
              label={t("media.removeFile", { name })}
              onPress={() => session.removeFile(id)}
            />
          )}
        />
      )}
      <Button
        testID="add-receipt"
        look="neutral"
        icon="attach"
        label={t("media.addReceipt")}
        onPress={add}
      />
    </Section>
  )
}
