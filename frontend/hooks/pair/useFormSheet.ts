import { type ReactNode, useCallback } from "react"
import { useTranslation } from "react-i18next"
import { useSheet } from "@/components/sheet/useSheet"
import type { SheetFormProps } from "@/components/sheet/useSheetForm"
import type { Outcome } from "@/types/outcome"
import { useOutcomeToast } from "../useOutcomeToast"

type FormSheet<Form> = {
  title: string
  start: Form
  body(props: SheetFormProps<Form>): ReactNode
  save(form: Form): Promise<Outcome<unknown>>
  /** Called when the sheet has gone and only the write is left. */
  onWait?(): void
}

/** Asks about a sheet that was closed with unsaved changes. Only "Discard" gives false. */
export function useAskToResume(): () => Promise<boolean> {
  const { t } = useTranslation()
  const sheet = useSheet()
  return useCallback(async () => {
    const resumes = await sheet.ask(
      { title: t("editor.leaveTitle"), body: t("pairPage.unsaved") },
      [
        { value: true, label: t("editor.keepEditing"), look: "filled" },
        { value: false, label: t("editor.discard"), look: "neutral" },
      ]
    )
    return resumes ?? true
  }, [t, sheet])
}

/** Opens a form in the sheet, and asks before its changes are dropped. Resolves true once it is saved. */
export function useFormSheet(): <Form>(
  request: FormSheet<Form>
) => Promise<boolean> {
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()
  const askToResume = useAskToResume()

  return useCallback(
    async ({ title, start, body, save, onWait }) => {
      let form = start
      do {
        let isOpen = true
        let writing: Promise<Outcome<unknown>> | undefined
        await sheet.open(title, (close) =>
          body({
            initial: form,
            onChange: (latest) => void (form = latest),
            async onSave(latest) {
              writing = save(latest)
              const outcome = await writing
              if (!outcome.ok) writing = undefined
              else if (isOpen) close()
              return outcome
            },
          })
        )
        isOpen = false
        // Closing the sheet does not stop a save that has begun.
        if (writing) {
          onWait?.()
          return toastOutcome(await writing)
        }
      } while (
        JSON.stringify(form) !== JSON.stringify(start) &&
        (await askToResume())
      )
      return false
    },
    [sheet, toastOutcome, askToResume]
  )
}
