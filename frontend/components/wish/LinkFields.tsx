import { LINKS_PER_WISH } from "@sneakers/contract/limits"
import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import type { WishForm, WishTextField } from "@/types/draft"
import { readLinks, splitLinks } from "@/domain/wish/link"
import { Button } from "../base/Button"
import { Field, FieldMessage } from "../base/Field"
import { IconButton } from "../base/IconButton"
import type { FormControl } from "../editor/form-control"

type Props = {
  control: FormControl<WishForm, WishTextField>
  /** The lines that the editor opened with. */
  saved: string
  onOpen(url: string): void
}

export function LinkFields({ control, saved, onOpen }: Props): ReactElement {
  const { t } = useTranslation()
  const lines = control.form.links.split("\n")
  const reads = lines.map((line) => readLinks(line, saved))
  const field = control.bind("links")
  const wrong = reads.findIndex(({ ok }) => !ok)
  const overLimit = lines.length > LINKS_PER_WISH ? LINKS_PER_WISH : 0
  const errorAt = wrong < 0 ? overLimit : wrong

  /** Links past the limit share one field, so that one tap removes them. */
  function setLine(at: number, ...text: string[]): void {
    const next = [...lines.slice(0, at), ...text, ...lines.slice(at + 1)]
    const extra = next.splice(LINKS_PER_WISH).join(" ")
    control.set({ links: next.concat(extra || []).join("\n") })
  }

  /** A paste is split at once. Typing is split on leaving, or the cursor would be left behind. */
  function change(at: number, text: string): void {
    const line = text.replace(/[\r\n]+/g, " ")
    const isPaste = line.length > (lines[at] ?? "").length + 1
    setLine(at, ...(isPaste ? splitLinks(line) : [line]))
  }

  return (
    <>
      {reads.map((read, at) => {
        const position = at + 1
        const urls = read.ok ? read.value : []
        const url = urls.length === 1 ? urls[0] : undefined
        return (
          <Field
            key={at}
            {...field}
            ref={at === errorAt ? field.ref : undefined}
            error={at === errorAt ? field.error : undefined}
            label={t("wishlist.field.link", { position })}
            placeholder={t("wishlist.example.link")}
            keyboardType="url"
            autoCapitalize="none"
            value={lines[at]}
            note={url === lines[at] ? undefined : url}
            onChangeText={(text) => change(at, text)}
            onBlur={(event) => {
              field.onBlur?.(event)
              if (urls.length > 1) setLine(at, ...urls)
            }}
            accessory={
              <>
                {url && (
                  <IconButton
                    testID="open-link"
                    role="link"
                    icon="open-outline"
                    colour="accent"
                    label={t("wishlist.openLink", { position })}
                    onPress={() => onOpen(url)}
                  />
                )}
                {lines.length > 1 && (
                  <IconButton
                    icon="close"
                    colour="muted"
                    label={t("wishlist.removeLink", { position })}
                    onPress={() => setLine(at)}
                  />
                )}
              </>
            }
          />
        )
      })}
      {lines.length >= LINKS_PER_WISH && !field.error && (
        <FieldMessage
          note={t("wishlist.linkLimit", { limit: LINKS_PER_WISH })}
        />
      )}
      {lines.length < LINKS_PER_WISH && lines.at(-1) !== "" && (
        <Button
          testID="add-link"
          look="plain"
          icon="add"
          label={t("wishlist.addLink")}
          onPress={() => setLine(lines.length, "")}
        />
      )}
    </>
  )
}
