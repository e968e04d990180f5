import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import type { WishForm, WishTextField } from "@/types/draft"
import { formatInstant } from "@/domain/dates/clock"
import { LEAD_UNITS, USUAL_LEADS, type LeadUnit } from "@/domain/wish/lead"
import { reminderOf, zoneOf } from "@/domain/wish/wish-form"
import { Chip, ChipWrap } from "../base/Chip"
import { Field, FieldMessage } from "../base/Field"
import type { FormControl } from "../editor/form-control"
import { SwitchRow } from "../layout/SwitchRow"

type Props = {
  control: FormControl<WishForm, WishTextField>
  /** What to know about reminders on this device. */
  caveat?: string
}

export function ReminderFields({ control, caveat }: Props): ReactElement {
  const { t } = useTranslation()
  const { form, set, bind, habits } = control

  function whenDue(): string | undefined {
    const due = reminderOf(form, habits)
    if (!due) return undefined
    const time = formatInstant(due, habits)
    const isLocal = zoneOf(form, habits) === habits.timeZone
    return t("wishlist.remindsAt", {
      time: isLocal ? time : t("wishlist.onPhone", { time }),
    })
  }

  return (
    <>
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
      <FieldMessage note={whenDue()} />
    </>
  )
}
