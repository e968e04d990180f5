import { useTranslation } from "react-i18next"
import type { Names } from "@/api/editor/editor-parts"
import type { Intake } from "@/api/editor/intake"
import type { IconName } from "@/components/base/Icon"
import { useSheet } from "@/components/sheet/useSheet"
import type { PickSource, PickTarget } from "@/types/draft"
import type { Kind } from "@/types/entry"
import type { Photo } from "@/types/media"
import { titleOf } from "@/domain/entries"
import { canSwapPhoto, photoRoom } from "@/domain/plan/allowance"
import { upgradeReasonOf } from "@/domain/plan/upgrade-reason"
import { useFramePhoto } from "../frame/useFramePhoto"
import { useAppNavigation } from "../useAppNavigation"
import { useServices, useIsPro } from "../useServices"
import { useOutcomeToast } from "../useOutcomeToast"

const SOURCES: { source: PickSource; icon: IconName; id: string }[] = [
  { source: "camera", icon: "camera-outline", id: "from-camera" },
  { source: "library", icon: "images-outline", id: "from-library" },
  { source: "files", icon: "folder-open-outline", id: "from-file" },
]

/** The draft or the pair whose photos these are. */
type Owner = {
  kind: Kind
  names: Names
  photos: Photo[]
  /** The photos that its stored record has. */
  saved: readonly Photo[]
  /** The key of this screen's route, if it follows the viewer from photo to photo. */
  detail?: string
}

export type PhotoActions = {
  /** Adding would lead to Upgrade. */
  needsPro: boolean
  add(): void
  move(from: number, to: number): Promise<boolean>
  frame(photo: Photo): Promise<void>
  view(index: number): void
  menu(index: number): void
}

/** Asks where the files come from, or says why there is no room for them. */
export function useAddFiles(
  intake: Intake,
  list: PickTarget["list"]
): () => void {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()

  return () => {
    const room = intake.checkRoom({ list })
    const reason = room.ok ? undefined : upgradeReasonOf(room.problem)
    if (reason) return navigation.navigate("Upgrade", { reason })
    if (!toastOutcome(room)) return

    const isPhoto = list === "photos"
    void sheet.menu(
      t(isPhoto ? "media.addPhoto" : "media.addReceipt"),
      SOURCES.map(
        ({ source, icon, id }) =>
          !(isPhoto && source === "files") && {
            icon,
            label: t(`media.source.${source}`),
            testID: `${isPhoto ? "photo" : "receipt"}-${id}`,
            run: () => intake.pick(source, { list }),
          }
      )
    )
  }
}

/** `owner` is asked at each action, so that typing a name redraws no photo. */
export function usePhotoActions(
  intake: Intake,
  owner: () => Owner
): PhotoActions {
  const { t } = useTranslation()
  const { plan } = useServices()
  const isPro = useIsPro()
  const navigation = useAppNavigation()
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()
  const framePhoto = useFramePhoto()
  const add = useAddFiles(intake, "photos")

  const move: PhotoActions["move"] = (from, to) =>
    intake.movePhoto(from, to).then(toastOutcome)

  const view: PhotoActions["view"] = (index) => {
    const { names, photos, detail } = owner()
    if (detail) navigation.setParams({ viewed: undefined })
    const title = titleOf(names)
    navigation.navigate("PhotoViewer", { title, photos, index, detail })
  }

  async function frame(photo: Photo): Promise<void> {
    const reframed = await framePhoto(photo, owner().names)
    intake.declineFraming()
    if (reframed) toastOutcome(await intake.reframe(reframed))
  }

  function menu(index: number): void {
    const { kind, photos, saved } = owner()
    const photo = photos[index]
    if (!photo) return
    const canSwap = canSwapPhoto(plan.isPro(), kind, photos.length)
    const replace = (source: PickSource) => () =>
      intake.pick(source, { list: "photos", replaceId: photo.id })

    const remove = async (): Promise<void> => {
      const confirmed =
        canSwap ||
        !saved.some(({ id }) => id === photo.id) ||
        plan.isPro() ||
        (await sheet.confirm({
          title: t("plan.removePhotoTitle"),
          body: t("plan.removePhotoBody"),
          action: t("common.remove"),
        }))
      if (confirmed) toastOutcome(await intake.removeFile(photo.id))
    }

    void sheet.menu(
      t("media.photoOf", { position: index + 1, total: photos.length }),
      [
        {
          label: t("media.view"),
          icon: "expand-outline",
          run: () => view(index),
        },
        {
          label: t("files.frame"),
          icon: "crop-outline",
          testID: "frame-photo",
          run: () => frame(photo),
        },
        index > 0 && {
          label: t("media.makeCover"),
          icon: "star-outline",
          run: () => move(index, 0),
        },
        index > 0 && {
          label: t("media.moveEarlier"),
          icon: "arrow-back",
          run: () => move(index, index - 1),
        },
        index < photos.length - 1 && {
          label: t("media.moveLater"),
          icon: "arrow-forward",
          run: () => move(index, index + 1),
        },
        canSwap && {
          label: t("files.retake"),
          icon: "camera-outline",
          run: replace("camera"),
        },
        canSwap && {
          label: t("files.replaceFromLibrary"),
          icon: "images-outline",
          testID: "replace-from-library",
          run: replace("library"),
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

  const { kind, photos } = owner()
  const needsPro = !isPro && photoRoom(false, kind, photos.length) === 0
  return { needsPro, add, move, frame, view, menu }
}
