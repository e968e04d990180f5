import { useTranslation } from "react-i18next"
import { useSheet } from "@/components/sheet/useSheet"
import type { Photo } from "@/types/media"
import type { Outcome } from "@/types/outcome"
import { useAppNavigation } from "../useAppNavigation"
import { useOutcomeToast } from "../useOutcomeToast"
import { useServices } from "../useServices"

export type SortingMenus = { ofQueue(): void; ofPhoto(index: number): void }

/** `photos` are those of the shoot in view, and `count` is all that wait. */
export function useSortingMenus(photos: Photo[], count: number): SortingMenus {
  const { t } = useTranslation()
  const { sorting } = useServices()
  const navigation = useAppNavigation()
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()

  async function askThen(
    going: number,
    remove: () => Promise<Outcome>
  ): Promise<void> {
    const isSure = await sheet.confirm({
      title: t("sorting.removeTitle", { count: going }),
      body: t("sorting.removeBody"),
      action: t("sorting.remove"),
    })
    if (isSure) toastOutcome(await remove())
  }

  const remove = (some: Photo[]) =>
    askThen(some.length, () => sorting.remove(some.map(({ id }) => id)))

  return {
    ofQueue: () =>
      void sheet.menu(t("sorting.options"), [
        {
          label: t("sorting.addMore"),
          icon: "images-outline",
          testID: "pick-more",
          run: sorting.pick,
        },
        photos.length > 0 && {
          label: t("sorting.removeGroup"),
          icon: "remove",
          run: () => remove(photos),
        },
        {
          label: t("sorting.giveUp"),
          icon: "trash-outline",
          danger: true,
          testID: "give-up",
          run: () => askThen(count, sorting.giveUp),
        },
      ]),
    ofPhoto(index) {
      const photo = photos[index]
      if (!photo) return
      void sheet.menu(
        t("media.photoOf", { position: index + 1, total: photos.length }),
        [
          {
            label: t("media.view"),
            icon: "expand-outline",
            run: () =>
              navigation.navigate("PhotoViewer", {
                title: t("sorting.title"),
                photos,
                index,
              }),
          },
          index > 0 && {
            label: t("sorting.putFirst"),
            detail: t("sorting.putFirstDetail"),
            icon: "star-outline",
            run: () => sorting.putFirst(photo.id).then(toastOutcome),
          },
          {
            label: t("sorting.removePhoto"),
            icon: "trash-outline",
            danger: true,
            run: () => remove([photo]),
          },
        ]
      )
    },
  }
}
