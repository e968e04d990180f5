import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import type { WishForm, WishTextField } from "@/types/draft"
import { SIZE_SYSTEMS } from "@/types/pair"
import { recentSizes } from "@/domain/editor/last-time"
import { formatSize, readSize } from "@/domain/size/size"
import { leadWith } from "@/domain/size/size-system"
import { Field } from "../base/Field"
import type { FormControl } from "../editor/form-control"
import { Offers } from "../editor/Offers"
import { useSizeWords } from "../editor/useSizeWords"

/** Any text is kept. The note shows the size that Mark as bought will read in it. */
export function TargetSizeField({
  control: { form, set, bind, pairs, habits },
}: {
  control: FormControl<WishForm, WishTextField>
}): ReactElement {
  const { t } = useTranslation()
  const sizeWords = useSizeWords()
  const read = readSize(form.targetSize, habits.sizeSystem)
  const size = read.ok ? read.value : undefined

  /** A label's other sizes, or what a bare number is in the other systems. */
  function otherReadings(): string[] {
    const text = form.targetSize
    const readings = SIZE_SYSTEMS.map((system) =>
      readSize(leadWith(text, habits.sizeSystem, system) ?? text, system)
    ).map((one) => formatSize((one.ok && one.value) || {}))
    return [...new Set(readings)].filter(
      (one) => one && one !== formatSize(size ?? {})
    )
  }

  const offers = form.targetSize === "" ? recentSizes(pairs) : otherReadings()
  const unread = read.ok ? undefined : t("wishlist.unreadSize")
  return (
    <Field
      {...bind("targetSize")}
      label={t("wishlist.field.targetSize")}
      placeholder={t("editor.example.size")}
      keyboardType="numbers-and-punctuation"
      autoCapitalize="characters"
      note={size ? sizeWords(size) : unread}
    >
      <Offers
        offers={offers.map((value) => ({ value }))}
        onTake={({ value }) => set({ targetSize: value })}
      />
    </Field>
  )
}
