import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import {
  PAIR_FIELDS,
  type PairTable,
  type PlainName,
} from "@sneakers/contract/fields"
import { ChipWrap, Chip } from "../../base/Chip"
import { Copy } from "../../base/Copy"
import type { PairInputProps } from "../PairInputs"

export type ChoiceName = PlainName<PairTable, "choice">

type ChoiceKey = {
  [Name in ChoiceName]: `pair.${Name}.${PairTable[Name]["of"][number]}`
}[ChoiceName]

export function choiceKey(name: ChoiceName, value: string): ChoiceKey {
  return `pair.${name}.${value}` as ChoiceKey
}

/** A second tap on the chosen chip clears it. */
export function ChoiceField({
  name,
  control: { form, set },
}: PairInputProps & { name: ChoiceName }): ReactElement {
  const { t } = useTranslation()
  const label = t(`pair.field.${name}`)
  return (
    <View role="radiogroup" aria-label={label}>
      <Copy kind="smallStrong" colour="muted">
        {label}
      </Copy>
      <ChipWrap>
        {PAIR_FIELDS[name].of.map((value) => {
          const chosen = value === form[name]
          return (
            <Chip
              key={value}
              role="radio"
              label={t(choiceKey(name, value))}
              chosen={chosen}
              onPress={() => set({ [name]: chosen ? null : value })}
            />
          )
        })}
      </ChipWrap>
    </View>
  )
}
