import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { ZONES } from "@/constants/zones"
import type { WishForm, WishTextField } from "@/types/draft"
import { formatInstant, wallTime } from "@/utils/input/clock"
import { cityOf, readDropTime } from "@/utils/wish/drop-time"
import { LEAD_UNITS, USUAL_LEADS, type LeadUnit } from "@/utils/wish/lead"
import { splitZone } from "@/utils/wish/typed-zone"
import { Chip, ChipWrap } from "../base/Chip"
import { Field } from "../base/Field"
import { IconButton } from "../base/IconButton"
import type { FormControl } from "../editor/form-control"
import { usePickDate } from "../editor/usePickDate"
import { SwitchRow } from "../layout/SwitchRow"
import { useSheet } from "../sheet/useSheet"

type Props = {
  control: FormControl<WishForm, WishTextField>
  /** What to know about reminders on this device. */
  caveat?: string
  /** The zone picked for an earlier drop, or "". */
  lastZone: string
}

export function DropFields({ control, caveat, lastZone }: Props): ReactElement {
  const { t } = useTranslation()
  const sheet = useSheet()
  const pickDate = usePickDate()
  const { form, set, bind, habits } = control
  const { locale, timeZone } = habits
  const read = readDropTime(form.dropAt, form.zone || timeZone, locale)
  const time =
    read.ok && read.value ? formatInstant(read.value, habits) : undefined
  const split = splitZone(form.dropAt.trim())
  const typedZone = split.ok ? split.value.zone : undefined
  const zone = typedZone ?? form.zone
  const zoneName = (one: string) =>
    one ? cityOf(one) : t("wishlist.phoneZone")

  async function pick(): Promise<void> {
    // The picker shows the time as typed, whichever zone it is meant in.
    const typed = readDropTime(
      split.ok ? split.value.rest : "",
      timeZone,
      locale
    )
    const start = new Date((typed.ok && typed.value) || Date.now())
    const date = await pickDate(t("wishlist.field.dropAt"), start, "datetime")
    if (!date) return
    const zoneText = split.ok
      ? form.dropAt.trim().slice(split.value.rest.length)
      : ""
    set({ dropAt: wallTime(date, timeZone) + zoneText })
  }

  // A zone in the text would win over the picked one, so it is taken out.
  const setZone = (picked: string) =>
    set({
      zone: picked,
      ...(typedZone && split.ok && { dropAt: split.value.rest }),
    })

  const pickZone = () =>
    sheet.menu(
      t("wishlist.zone"),
      [...new Set(["", lastZone, ...ZONES])].map((one) => ({
        label: zoneName(one),
        chosen: one === zone,
        run: () => setZone(one),
      }))
    )

  return (
    <>
      <Field
        {...bind("dropAt")}
        label={t("wishlist.field.dropAt")}
        placeholder={t("wishlist.example.dropAt")}
        keyboardType="numbers-and-punctuation"
        note={time && zone ? t("wishlist.onPhone", { time }) : time}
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
          {!!lastZone && !zone && (
            <Chip
              testID="last-zone"
              label={t("editor.use", { value: zoneName(lastZone) })}
              onPress={() => setZone(lastZone)}
            />
          )}
        </ChipWrap>
      </Field>
      <SwitchRow
        testID="field-reminder"
        label={t("wishlist.field.reminder")}
        detail={form.reminderEnabled ? caveat : undefined}
        value={form.reminderEnabled}
        onChange={(reminderEnabled) => set({ reminderEnabled })}
      />
      {form.reminderEnabled && (
        <ChipWrap>
          {[...USUAL_LEADS, "custom" as const].map((lead) => (
            <Chip
              key={lead}
              testID={`lead-${lead}`}
              role="radio"
              label={t(
                lead === "custom"
                  ? "wishlist.lead.custom"
                  : `wishlist.lead.before${lead}`
              )}
              chosen={lead === form.lead}
              onPress={() => set({ lead })}
            />
          ))}
        </ChipWrap>
      )}
      {form.reminderEnabled && form.lead === "custom" && (
        <Field
          {...bind("customLead")}
          label={t("wishlist.field.customLead")}
          keyboardType="decimal-pad"
        >
          <ChipWrap>
            {(Object.keys(LEAD_UNITS) as LeadUnit[])
              .reverse()
              .map((leadUnit) => (
                <Chip
                  key={leadUnit}
                  role="radio"
                  label={t(`wishlist.unit.${leadUnit}`)}
                  chosen={leadUnit === form.leadUnit}
                  onPress={() => set({ leadUnit })}
                />
              ))}
          </ChipWrap>
        </Field>
      )}
    </>
  )
}
