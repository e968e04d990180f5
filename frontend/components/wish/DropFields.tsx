import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { ZONES } from "@/constants/zones"
import type { WishForm, WishTextField } from "@/types/draft"
import { formatInstant, wallTime } from "@/domain/dates/clock"
import { cityOf, splitDrop } from "@/domain/wish/drop-time"
import { dropOf, zoneOf } from "@/domain/wish/wish-form"
import { Chip, ChipWrap } from "../base/Chip"
import { Field } from "../base/Field"
import { IconButton } from "../base/IconButton"
import type { FormControl } from "../editor/form-control"
import { usePickDate } from "../editor/usePickDate"
import { useSheet } from "../sheet/useSheet"

type Props = {
  control: FormControl<WishForm, WishTextField>
  /** The drop that the editor opened with. */
  saved: string
  /** The zone picked for an earlier drop, or "". */
  lastZone: string
}

export function DropFields({ control, saved, lastZone }: Props): ReactElement {
  const { t } = useTranslation()
  const sheet = useSheet()
  const pickDate = usePickDate()
  const { form, set, bind, habits } = control
  const { timeZone } = habits
  const read = dropOf(form, habits)
  const time =
    read.ok && read.value ? formatInstant(read.value, habits) : undefined
  const zone = zoneOf(form, habits)
  const isLocal = zone === timeZone
  const zoneName = (one: string) =>
    one === timeZone ? t("wishlist.phoneZone") : cityOf(one)
  // A zone in the text would win over a picked one, so picking takes it out.
  const split = splitDrop(form.dropAt)
  const dropAt =
    split.ok && split.value.zone
      ? `${split.value.near} ${split.value.rest}`.trim()
      : form.dropAt
  const setZone = (picked: string) => set({ dropAt, zone: picked })

  async function pick(): Promise<void> {
    // The picker shows the time as typed, whichever zone it is meant in.
    const typed = dropOf({ ...form, dropAt, zone: timeZone }, habits)
    const start = new Date((typed.ok && typed.value) || Date.now())
    const date = await pickDate(t("wishlist.field.dropAt"), start, "datetime")
    if (date) set({ dropAt: wallTime(date, timeZone), zone })
  }

  const pickZone = () =>
    sheet.menu(
      t("wishlist.zone"),
      [...new Set([timeZone, zone, lastZone || zone, ...ZONES])].map((one) => ({
        label: zoneName(one),
        chosen: one === zone,
        run: () => setZone(one),
      }))
    )

  return (
    <Field
      {...bind("dropAt")}
      label={t("wishlist.field.dropAt")}
      placeholder={t("wishlist.example.dropAt")}
      keyboardType="numbers-and-punctuation"
      note={time && !isLocal ? t("wishlist.onPhone", { time }) : time}
      accessory={
        <IconButton
          icon="calendar-outline"
          colour="muted"
          label={t("wishlist.pickTime")}
          onPress={pick}
        />
      }
    >
      <ChipWrap>
        <Chip
          testID="pick-zone"
          icon="globe-outline"
          label={t("wishlist.zoneIs", { zone: zoneName(zone) })}
          onPress={pickZone}
        />
        {!saved && isLocal && !!lastZone && lastZone !== zone && (
          <Chip
            testID="last-zone"
            label={t("editor.use", { value: zoneName(lastZone) })}
            onPress={() => setZone(lastZone)}
          />
        )}
      </ChipWrap>
    </Field>
  )
}
