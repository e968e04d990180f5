import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import type { PairForm, PairTextField } from "@/types/draft"
import { SIZE_SYSTEMS, type Size, type SizeSystem } from "@/types/pair"
import { recentSizes } from "@/domain/editor/last-time"
import { readSize, sizeText } from "@/domain/size/size"
import { withSystem } from "@/domain/size/size-system"
import { Chip, ChipWrap } from "../base/Chip"
import { Field } from "../base/Field"
import type { FormControl } from "./form-control"
import { Offers } from "./Offers"
import { useSizeWords } from "./useSizeWords"

export function SizeField({
  control: { form, set, bind, pairs },
}: {
  control: FormControl<PairForm, PairTextField>
}): ReactElement {
  const { t } = useTranslation()
  const sizeWords = useSizeWords()
  const sizeOf = (text: string): Size | undefined => {
    const read = readSize(text, form.sizeSystem)
    return read.ok ? read.value : undefined
  }
  const size = sizeOf(form.size)
  /** The system last tapped in vain, and the label that lacked it. */
  const [lacking, setLacking] = useState<{ system: SizeSystem; text: string }>()

  function pick(system: SizeSystem): void {
    const text = withSystem(form.size, form.sizeSystem, system)
    setLacking(text === undefined ? { system, text: form.size } : undefined)
    if (text !== undefined) set({ sizeSystem: system, size: text })
  }

  const reading = size && sizeWords(size)
  const note =
    reading && lacking?.text === form.size
      ? t("input.size.notOnLabel", { size: reading, system: lacking.system })
      : reading

  return (
    <Field
      {...bind("size")}
      label={t("pair.field.size")}
      placeholder={t("editor.example.size")}
      keyboardType="numbers-and-punctuation"
      autoCapitalize="characters"
      note={note}
    >
      <ChipWrap>
        {SIZE_SYSTEMS.map((sizeSystem) => (
          <Chip
            key={sizeSystem}
            role="radio"
            label={sizeSystem}
            chosen={sizeSystem === (size?.sizeSystem ?? form.sizeSystem)}
            onPress={() => pick(sizeSystem)}
          />
        ))}
      </ChipWrap>
      {form.size === "" && (
        <Offers
          offers={recentSizes(pairs).map((value) => ({ value }))}
          onTake={({ value }) => {
            const offered = sizeOf(value)
            set({
              size: offered ? sizeText(offered) : value,
              sizeSystem: offered?.sizeSystem ?? form.sizeSystem,
            })
          }}
        />
      )}
    </Field>
  )
}
