import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { suggest } from "@/domain/browse/suggest"
import { Field } from "../base/Field"
import type { FormControl } from "./form-control"
import { Offers } from "./Offers"

type Names = { brand: string; model: string; colourway: string }

export function NameFields({
  control,
}: {
  control: Omit<FormControl<Names>, "active"> & { active: unknown }
}): ReactElement {
  const { t } = useTranslation()
  const { form, set, bind, active, activate, goPast, pairs } = control
  return (
    <>
      <Field
        {...bind("brand")}
        required
        label={t("pair.field.brand")}
        autoCapitalize="words"
      >
        {active === "brand" && (
          <Offers
            offers={suggest(pairs, "brand", form.brand, "")}
            onTake={({ value }) => {
              set({ brand: value })
              activate("model")
              goPast("brand")
            }}
          />
        )}
      </Field>
      <Field
        {...bind("model")}
        required
        label={t("pair.field.model")}
        autoCapitalize="words"
      >
        {active === "model" && (
          <Offers
            offers={suggest(pairs, "model", form.model, form.brand)}
            onTake={({ value, brand }) => {
              set({ model: value, brand: brand ?? form.brand })
              activate(null)
              goPast("model")
            }}
          />
        )}
      </Field>
      <Field
        {...bind("colourway")}
        label={t("pair.field.colourway")}
        autoCapitalize="words"
      />
    </>
  )
}
