import { type ReactElement, useState } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import { tagsOf } from "@/domain/tags/in-use"
import { type TagChange, retag } from "@/domain/tags/retag"
import { tidyTags, splitTags } from "@/domain/tags/tags"
import type { Problem } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import { Button } from "../base/Button"
import { ChipWrap, Chip } from "../base/Chip"
import { Copy } from "../base/Copy"
import { Notice } from "../layout/Notice"
import { SheetBody } from "../sheet/Sheet"
import { TagInput } from "./TagInput"

type Props = {
  selected: readonly Pair[]
  /** The collection that suggestions come from. */
  pairs: readonly Pair[]
  warning?: string
  onChange(change: TagChange): void
}

/** Adds tags to several pairs, and takes others off them. */
export function TagForm({
  selected,
  pairs,
  warning,
  onChange,
}: Props): ReactElement {
  const { t } = useTranslation()
  const [{ tags, text }, setTyped] = useState({
    tags: [] as readonly string[],
    text: "",
  })
  const [remove, setRemove] = useState<string[]>([])
  const [error, setError] = useState<Problem>()
  const held = tagsOf(selected)
  const change = { add: tidyTags([...tags, ...splitTags(text)]), remove }

  function submit(): void {
    const checked = retag(selected, change)
    if (checked.ok) onChange(change)
    else setError(checked.problem)
  }

  return (
    <SheetBody
      footer={
        <Button
          testID="confirm"
          label={t("common.save")}
          disabled={change.add.length + remove.length === 0}
          onPress={submit}
        />
      }
    >
      {!!warning && <Notice text={warning} />}
      <TagInput
        testID="field-tags"
        label={t("tags.add")}
        value={text}
        error={error}
        tags={tags}
        pairs={pairs}
        onTags={(next, rest) => {
          setTyped({ tags: next, text: rest })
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
                    setRemove(
                      chosen
                        ? remove.filter((one) => one !== key)
                        : [...remove, key]
                    )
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
