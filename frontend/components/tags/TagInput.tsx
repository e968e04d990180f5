import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { suggestTags } from "@/domain/tags/in-use"
import { checkTags, splitTags } from "@/domain/tags/tags"
import type { Pair } from "@/types/pair"
import { isBlank } from "@/utils/text"
import { ChipWrap, Chip } from "../base/Chip"
import { Field, type FieldProps } from "../base/Field"
import { Offers } from "../editor/Offers"

type Props = FieldProps & {
  tags: readonly string[]
  /** The collection that suggestions come from. */
  pairs: readonly Pair[]
  /** The tags, and the text that is not a tag yet. */
  onTags(tags: readonly string[], text: string): void
}

/** A comma or the return key turns the text into a tag. */
export function TagInput({
  tags,
  pairs,
  onTags,
  ...field
}: Props): ReactElement {
  const { t } = useTranslation()
  const typed = field.value ?? ""

  /** What cannot be a tag stays in the field, above its error. */
  function add(added: string[], rest: string, otherwise: string): void {
    const read = checkTags([...tags, ...added])
    if (read.ok) onTags(read.value ?? [], rest)
    else onTags(tags, otherwise)
  }

  return (
    <Field
      placeholder={t("tags.example")}
      autoCapitalize="sentences"
      submitBehavior="submit"
      {...field}
      onChangeText={(text) => {
        const parts = splitTags(text)
        const rest = parts.pop() ?? ""
        if (parts.length > 0) add(parts, rest.trimStart(), text)
        else onTags(tags, text)
      }}
      onSubmitEditing={(event) =>
        isBlank(typed)
          ? field.onSubmitEditing?.(event)
          : add(splitTags(typed), "", typed)
      }
    >
      {tags.length > 0 && (
        <ChipWrap>
          {tags.map((tag) => (
            <Chip
              key={tag}
              testID="tag"
              removable
              label={tag}
              aria-label={t("tags.removeOne", { name: tag })}
              onPress={() =>
                onTags(
                  tags.filter((one) => one !== tag),
                  typed
                )
              }
            />
          ))}
        </ChipWrap>
      )}
      <Offers
        offers={suggestTags(pairs, typed, tags).map((value) => ({ value }))}
        onTake={({ value }) => add([value], "", value)}
      />
    </Field>
  )
}
