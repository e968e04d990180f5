import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"

import type { Usage } from "@/api/collection/usage-service"
import { Section } from "@/components/layout/Page"
import { Facts } from "@/components/pair/Facts"
import { useLocale } from "@/hooks/useServices"
import { formatBytes } from "@/utils/files/bytes"

const KINDS = ["photos", "receipts", "records"] as const

export function StorageSection({ used }: { used?: Usage }): ReactElement {
  const { t } = useTranslation()
  const locale = useLocale()
  const { records = 0, files = 0, bytes = 0 } = used?.aside ?? {}

  return (
    <Section title={t("storage.section")}>
      <Facts
        facts={[
          ...KINDS.map((kind) => ({
            label: t(`storage.used.${kind}`),
            value: used
              ? formatBytes(used[kind], locale)
              : t("storage.measuring"),
          })),
          {
            label: t("waiting.used"),
            value: used?.waiting
              ? formatBytes(used.waiting, locale)
              : undefined,
          },
          {
            label: t("storage.used.aside"),
            value: records + files > 0 ? formatBytes(bytes, locale) : undefined,
          },
        ]}
      />
    </Section>
  )
}
