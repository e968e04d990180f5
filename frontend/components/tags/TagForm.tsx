import { type ReactElement, useState } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import { tagsOf } from "@/domain/tags/in-use"
import { retag, type TypedTags, tagChangeOf } from "@/domain/tags/retag"
import type { Problem } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import { Button } from "../base/Button"
import { ChipWrap, Chip } from "../base/Chip"
import { Copy } from "../base/Copy"
import { useMessageText } from "../base/useMessageText"
import { Notice } from "../layout/Notice"
import { SheetBody } from "../sheet/Sheet"
import { type SheetFormProps, useSheetForm } from "../sheet/useSheetForm"
import { TagInput } from "./TagInput"

type Props = SheetFormProps<TypedTags> & {
  selected: readonly Pair[]
  /** The collection that suggestions come from. */
  pairs: readonly Pair[]
  warning?: string
}

/** Adds tags to several pairs, and takes others off them. */
export function TagForm({
  selected,
  pairs,
  warning,
  ...sheet
}: Props): ReactElement {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const { form, busy, problem, set, save } = useSheetForm(sheet)
  const { remove } = form
  const [error, setError] = useState<Problem>()
  const held = tagsOf(selected)
  const change = tagChangeOf(form)

  function submit(): void {
    const checked = retag(selected, change)
    if (checked.ok) void save(form)
    else setError(checked.problem)
  }

  return (
    <SheetBody
      footer={
        <Button
          testID="confirm"
          label={t("common.save")}
          disabled={change.add.length + remove.length === 0}
          busy={busy}
          onPress={submit}
        />
      }
    >
      {!!warning && <Notice text={warning} />}
      {problem && <Notice isError text={messageText(problem)} />}
      <TagInput
        testID="field-tags"
        label={t("tags.add")}
        value={form.text}
        error={error}
        tags={form.add}
        pairs={pairs}
        onTags={(add, text) => {
          set({ add, text })
          setError(undefined)
        }}
      />
      {held.length > 0 && (
        <View>
          <Copy kind="smallStrong" colour="muted">
            {t("tags.takeOff")}
          </Copy>
          <ChipWrap>
            {held.map(({ key, label, pairs: tagged }) => {
              const chosen = remove.includes(key)
              return (
                <Chip
                  key={key}
                  icon="remove"
                  label={label}
                  aria-label={t("tags.takeOffOne", { name: label })}
                  count={tagged.length}
                  chosen={chosen}
                  onPress={() =>
                    set({
                      remove: chosen
                        ? remove.filter((one) => one !== key)
                        : [...remove, key],
                    })
                  }
                />
              )
            })}
          </ChipWrap>
        </View>
      )}
    </SheetBody>
  )
}
