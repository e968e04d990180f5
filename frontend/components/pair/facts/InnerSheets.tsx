import { useState, type ReactElement, type ReactNode } from "react"
import { useTranslation } from "react-i18next"
import { Button } from "@/components/base/Button"
import { type OpenSheet, SheetContext } from "../../sheet/SheetHost"

type Inner = { body: ReactNode; close(): void }

/** A field in the sheet may open a sheet itself, as for a calendar. That then takes its place for a while. */
export function InnerSheets({
  children,
}: {
  children: ReactNode
}): ReactElement {
  const { t } = useTranslation()
  const [inner, setInner] = useState<Inner>()

  const open: OpenSheet = (_title, body) =>
    new Promise((resolve) => {
      const answer: Parameters<typeof body>[0] = (value) => {
        setInner(undefined)
        resolve(value)
      }
      setInner({ body: body(answer), close: () => answer() })
    })

  if (!inner) return <SheetContext value={open}>{children}</SheetContext>
  return (
    <>
      {inner.body}
      <Button look="plain" label={t("common.back")} onPress={inner.close} />
    </>
  )
}
