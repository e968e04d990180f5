import { useMemo, useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"

import { Copy } from "@/components/base/Copy"
import { Field } from "@/components/base/Field"
import { Bar } from "@/components/layout/Bar"
import { Notice } from "@/components/layout/Notice"
import { Page, PageBody, Section } from "@/components/layout/Page"
import { SwitchRow } from "@/components/layout/SwitchRow"
import { pastPairs } from "@/domain/parting/past"
import {
  firstOptions,
  pairsInScope,
  reportedPairs,
} from "@/domain/report/contents"
import { useMakeReport } from "@/hooks/report/useMakeReport"
import { usePairs } from "@/hooks/useServices"
import type { ScreenProps } from "@/types/routes"
import { Lacking } from "./Lacking"
import { ReportFooter } from "./ReportFooter"

const OPTIONS = ["receipts", "allPhotos", "stories", "past"] as const

export function ReportScreen({
  navigation,
  route: { params: scope },
}: ScreenProps<"Report">): ReactElement {
  const { t } = useTranslation()
  const all = usePairs()
  const making = useMakeReport()
  const inScope = useMemo(() => pairsInScope(all, scope), [all, scope])
  const [options, setOptions] = useState(() => firstOptions(inScope, scope))
  const [owner, setOwner] = useState("")
  const withPast = options.past
  const pairs = useMemo(
    () => reportedPairs(inScope, withPast),
    [inScope, withPast]
  )
  const hasPast = pastPairs(inScope).length > 0
  const isExtract = scope.from !== "settings"

  return (
    <Page testID="report-screen">
      <Bar title={t("report.title")} onExit={navigation.goBack} />
      <PageBody>
        <View>
          <Copy kind="title" testID="report-count">
            {t("report.pairs", { count: pairs.length })}
          </Copy>
          <Copy colour="muted">{t(`report.from.${scope.from}`)}</Copy>
        </View>
        {pairs.length === 0 ? (
          <Notice text={t(hasPast ? "report.onlyPast" : "report.none")} />
        ) : (
          <Lacking
            pairs={pairs}
            onOpen={(gap) =>
              navigation.navigate("ReportGap", { scope, withPast, gap })
            }
          />
        )}
        <Section title={t("report.include")}>
          {OPTIONS.filter((name) => name !== "past" || hasPast).map((name) => (
            <SwitchRow
              key={name}
              testID={`report-${name}`}
              label={t(`report.option.${name}`)}
              detail={t(`report.optionDetail.${name}`)}
              value={options[name]}
              onChange={(value) => setOptions({ ...options, [name]: value })}
            />
          ))}
        </Section>
        <Field
          testID="field-owner"
          label={t("report.owner")}
          autoComplete="name"
          autoCapitalize="words"
          returnKeyType="done"
          value={owner}
          onChangeText={setOwner}
        />
      </PageBody>
      <ReportFooter
        making={making}
        canMake={pairs.length > 0}
        onMake={() => making.make({ pairs, isExtract, owner, options, t })}
      />
    </Page>
  )
}
