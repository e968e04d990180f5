import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import type { KeptName } from "@/domain/editor/batch"
import type { PairForm } from "@/types/draft"
import { Chip, ChipLine } from "../../base/Chip"
import { Copy } from "../../base/Copy"

type Props = { form: PairForm; kept: KeptName[]; onClear(name: KeptName): void }

export function KeptChips({ form, kept, onClear }: Props): ReactElement | null {
  const { t } = useTranslation()
  if (kept.length === 0) return null
  const labels = {
    ...form,
    size: `${form.sizeSystem} ${form.size}`,
    condition: form.condition ? t(`pair.condition.${form.condition}`) : "",
  }
  return (
    <View>
      <Copy kind="label" colour="muted">
        {t("editor.kept")}
      </Copy>
      <ChipLine>
        {kept.map((name) => (
          <Chip
            key={name}
            testID="kept"
            removable
            label={labels[name]}
            aria-label={t("editor.clearKept", { value: labels[name] })}
            onPress={() => onClear(name)}
          />
        ))}
      </ChipLine>
    </View>
  )
}
