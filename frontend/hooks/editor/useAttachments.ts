import { useTranslation } from "react-i18next"
import type { Names } from "@/api/editor/editor-parts"
import type { EditorSession } from "@/api/editor/editor-session"
import type { IconName } from "@/components/base/Icon"
import { useSheet } from "@/components/sheet/useSheet"
import type { PickSource, PickTarget } from "@/types/draft"
import type { Photo } from "@/types/media"
import { titleOf } from "@/domain/entries"
import { canSwapPhoto } from "@/domain/plan/allowance"
import { upgradeReasonOf } from "@/domain/plan/upgrade-reason"
import { useAppNavigation } from "../useAppNavigation"
import { useServices } from "../useServices"
import { useOutcomeToast } from "../useOutcomeToast"

const SOURCES: { source: PickSource; icon: IconName; id: string }[] = [
  { source: "camera", icon: "camera-outline", id: "from-camera" },
  { source: "library", icon: "images-outline", id: "from-library" },
  { source: "files", icon: "folder-open-outline", id: "from-file" },
]

export type AttachmentActions = {
  add(target: PickTarget): void
  photoMenu(photo: Photo, index: number): void
}

export function useAttachments<Form extends Names>(
  session: EditorSession<Form>
): AttachmentActions {
  const { t } = useTranslation()
  const { plan } = useServices()
  const navigation = useAppNavigation()
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()

  function add(target: PickTarget): void {
    const room = session.checkRoom(target)
    const reason = room.ok ? undefined : upgradeReasonOf(room.problem)
    if (reason) return navigation.navigate("Upgrade", { reason })
    if (!toastOutcome(room)) return
    const isPhoto = target.list === "photos"
    void sheet.menu(
      t(isPhoto ? "media.addPhoto" : "media.addReceipt"),
      SOURCES.map(
        ({ source, icon, id }) =>
          !(isPhoto && source === "files") && {
            icon,
            label: t(`media.source.${source}`),
            testID: `${isPhoto ? "photo" : "receipt"}-${id}`,
            run: () => session.pick(source, target),
          }
      )
    )
  }

  function photoMenu(photo: Photo, index: number): void {
    const { kind, start, now } = session.store.getState().draft
    const { photos } = now
    const canSwap = canSwapPhoto(plan.isPro(), kind, photos.length)
    const moveTo = (to: number) => () => session.movePhoto(index, to)

    async function remove(): Promise<void> {
      const isKept = start.photos.some(({ id }) => id === photo.id)
      const confirmed =
        canSwap ||
        !isKept ||
        plan.isPro() ||
        (await sheet.confirm({
          title: t("plan.removePhotoTitle"),
          body: t("plan.removePhotoBody"),
          action: t("common.remove"),
        }))
      if (confirmed) await session.removeFile(photo.id)
    }

    void sheet.menu(
      t("media.photoOf", { position: index + 1, total: photos.length }),
      [
        {
          label: t("media.view"),
          icon: "expand-outline",
          run: () =>
            navigation.navigate("PhotoViewer", {
              title: titleOf(now.form),
              photos,
              index,
            }),
        },
        index > 0 && {
          label: t("media.makeCover"),
          icon: "star-outline",
          run: moveTo(0),
        },
        index > 0 && {
          label: t("media.moveEarlier"),
          icon: "arrow-back",
          run: moveTo(index - 1),
        },
        index < photos.length - 1 && {
          label: t("media.moveLater"),
          icon: "arrow-forward",
          run: moveTo(index + 1),
        },
        canSwap && {
          label: t("media.replace"),
          icon: "swap-horizontal",
          run: () => add({ list: "photos", replaceId: photo.id }),
        },
        {
          label: t("common.remove"),
          icon: "trash-outline",
          danger: true,
          run: remove,
        },
      ]
    )
  }

  return { add, photoMenu }
}
