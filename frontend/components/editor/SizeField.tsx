import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { SPACE } from "@/constants/theme"
import { plainText } from "@/domain/typed"
import type { PairForm, PairTextField } from "@/types/draft"
import { SIZE_SYSTEMS, type Size, type SizeSystem } from "@/types/pair"
import { recentSizes } from "@/domain/editor/last-time"
import { readSize, sizeText } from "@/domain/size/size"
import { withSystem } from "@/domain/size/size-system"
import { Field } from "../base/Field"
import { Segments } from "../collection/controls/Segments"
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
  // The system shows in the field, so a bare number needs no reading.
  const isAsTyped = [form.size, `${form.sizeSystem} ${form.size}`].some(
    (text) => reading && plainText(text) === plainText(reading)
  )
  const note =
    reading && lacking?.text === form.size
      ? t("input.size.notOnLabel", { size: reading, system: lacking.system })
      : isAsTyped
        ? undefined
        : reading

  return (
    <Field
      {...bind("size")}
      label={t("pair.field.size")}
      placeholder={t("editor.example.shortSize")}
      keyboardType="numbers-and-punctuation"
      autoCapitalize="characters"
      note={note}
      accessory={
        <View style={styles.systems}>
          <Segments
            isTight
            label={t("pair.field.sizeSystem")}
            segments={SIZE_SYSTEMS.map((system) => ({
              label: system,
              text: system,
              chosen: system === (size?.sizeSystem ?? form.sizeSystem),
              onPress: () => pick(system),
            }))}
          />
        </View>
      }
    >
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

const styles = StyleSheet.create({
  systems: { justifyContent: "center", paddingRight: SPACE.xs },
})
