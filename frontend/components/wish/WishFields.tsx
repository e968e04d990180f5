import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import type { WishForm, WishTextField } from "@/types/draft"
import { suggest } from "@/domain/browse/suggest"
import { Field } from "../base/Field"
import type { FormControl } from "../editor/form-control"
import { MoneyFields } from "../editor/MoneyFields"
import { NameFields } from "../editor/NameFields"
import { Offers } from "../editor/Offers"
import { ProseField } from "../editor/ProseField"
import { Group, Section } from "../layout/Page"
import { DropFields } from "./DropFields"
import { LinkFields } from "./LinkFields"
import { ReminderFields } from "./ReminderFields"
import { TargetSizeField } from "./TargetSizeField"

type Props = {
  control: FormControl<WishForm, WishTextField>
  /** The form that the editor opened with. */
  saved: WishForm
  caveat?: string
  lastZone: string
  onOpenLink(url: string): void
}

export function WishFields({
  control,
  saved,
  caveat,
  lastZone,
  onOpenLink,
}: Props): ReactElement {
  const { t } = useTranslation()
  const { form, set, bind, active, pairs } = control
  return (
    <>
      <Group>
        <NameFields control={control} />
        <TargetSizeField control={control} />
        <MoneyFields label={t("wishlist.field.price")} control={control} />
      </Group>
      <Section title={t("wishlist.section.drop")}>
        <DropFields
          control={control}
          saved={saved.dropAt}
          lastZone={lastZone}
        />
        <ReminderFields control={control} caveat={caveat} />
      </Section>
      <Section title={t("wishlist.section.buying")}>
        <Field
          {...bind("retailer")}
          label={t("wishlist.field.retailer")}
          autoCapitalize="words"
        >
          {active === "retailer" && (
            <Offers
              offers={suggest(pairs, "store", form.retailer, "")}
              onTake={({ value }) => set({ retailer: value })}
            />
          )}
        </Field>
        <LinkFields control={control} saved={saved.links} onOpen={onOpenLink} />
      </Section>
      <ProseField {...bind("notes")} label={t("wishlist.field.notes")} />
    </>
  )
}
